import type { TFunction } from 'i18next';
import { printColors } from '@/constants/print';
import {
  buildPinDrawing,
  layoutPins,
  MAP_HEIGHT,
  MAP_SHAPES,
  MAP_WIDTH,
  type MapDefect,
} from '@/lib/carMap';
import { html, type Html } from './html';

export function buildCarMap(defects: MapDefect[], t: TFunction): Html {
  const labels = t('defects.mapLabels', { returnObjects: true });
  const pinDrawing = buildPinDrawing(layoutPins(defects));
  const shapes = [...MAP_SHAPES, ...pinDrawing.shapes].map(
    ({ path, fill, stroke, strokeWidth }) =>
      html`<path
        d="${path}"
        fill="${printColors[fill]}"
        stroke="${printColors[stroke]}"
        stroke-width="${strokeWidth}"
      />`,
  );
  const pinNumbers = pinDrawing.labels.map(
    ({ number, x, y, fontSize, fill }) =>
      html`<text x="${x}" y="${y}" font-size="${fontSize}" fill="${printColors[fill]}"
        >${number}</text
      >`,
  );

  return html`
    <div class="map detail">
      <p><span>${labels.left}</span> <span>${labels.front}</span> <span>${labels.right}</span></p>
      <svg viewBox="0 0 ${MAP_WIDTH} ${MAP_HEIGHT}" stroke-linejoin="round">
        ${shapes}${pinNumbers}
      </svg>
      <p><span>${labels.rear}</span></p>
    </div>
  `;
}
