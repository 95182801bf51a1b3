/** LegendList renders no rows, and ignores presses, until it has measured itself and them. */
export function stubMeasuredHeight(component, height) {
  component.prototype.measure = (onMeasured) => onMeasured(0, 0, 390, height, 0, 0);
}
