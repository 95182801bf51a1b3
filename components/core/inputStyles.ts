import { borderWidths, radii, sizes, spacing } from '@/constants/layout';
import { textStyles } from '@/constants/typography';
import { createThemedStyles } from '@/hooks/useTheme';

export const useInputStyles = createThemedStyles((colors) => ({
  box: {
    minHeight: sizes.input,
    justifyContent: 'center',
    paddingHorizontal: spacing.lg,
    backgroundColor: colors.well,
    borderWidth: borderWidths.thin,
    borderColor: colors.edge,
    borderRadius: radii.input,
  },
  // No lineHeight: on iOS it shifts the text of a single-line input off centre.
  text: {
    fontFamily: textStyles.body.fontFamily,
    fontSize: textStyles.body.fontSize,
    color: colors.ink,
  },
  padded: { paddingVertical: spacing.md },
  multiline: { minHeight: sizes.multilineInput, textAlignVertical: 'top' },
  // Keeps the whole field above the keyboard, however long its text.
  bounded: { maxHeight: sizes.multilineInputMax },
  autoSized: { lineHeight: textStyles.body.lineHeight },
  tall: { minHeight: sizes.multilineInputMax },
  focused: {
    borderColor: colors.focusRing,
    outlineColor: colors.focusRing,
    outlineStyle: 'solid',
    outlineWidth: borderWidths.thin,
  },
  invalid: { borderColor: colors.fail },
}));
