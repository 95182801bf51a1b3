import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { Path, Svg } from 'react-native-svg';
import { AppText, Button, InlineMessage } from '@/components/core';
import { borderWidths, radii, sizes, spacing } from '@/constants/layout';
import { textStyles } from '@/constants/typography';
import { useServices } from '@/hooks/useServices';
import { createThemedStyles, useColors } from '@/hooks/useTheme';
import type { Point } from '@/lib/carMap/pathGeometry';
import {
  buildSignaturePath,
  convertToSignaturePoint,
  SIGNATURE_SIZE,
  SIGNATURE_STROKE_WIDTH,
  SIGNATURE_VIEW_BOX,
  type Signature,
  type Stroke,
} from '@/lib/report/signature';

interface DrawingAreaProps {
  label: string;
  /** The SVG path data of the committed strokes. */
  path: string;
  /** Called when the finger lifts. */
  onStroke(stroke: Stroke): void;
}

interface SignaturePadProps extends Omit<DrawingAreaProps, 'path'> {
  signature: Signature;
  error?: string;
  onUseTypedName(): void;
}

export function SignaturePad({
  label,
  signature,
  error,
  onStroke,
  onUseTypedName,
}: SignaturePadProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { name, strokes, isTyped } = signature;
  const isEmpty = strokes.length === 0 && !isTyped;

  return (
    <View style={[styles.pad, error !== undefined && styles.invalid]}>
      <View style={styles.aboveBaseline}>
        {error !== undefined && <InlineMessage type="error" message={error} />}
        {error === undefined && isEmpty && (
          <AppText variant="secondary" color="inkHint" isCentered>
            {t('signing.padHint')}
          </AppText>
        )}
        {isTyped && <TypedSignature name={name} />}
      </View>
      <DrawingArea label={label} path={buildSignaturePath(strokes)} onStroke={onStroke} />
      {isEmpty && (
        <View style={styles.belowBaseline}>
          <Button
            label={t('signing.useTypedName')}
            variant="text"
            isDisabled={name.trim() === ''}
            onPress={onUseTypedName}
          />
        </View>
      )}
    </View>
  );
}

/** Like a drawing, it keeps its size in the pad. The name field shows it at the user's font scale. */
function TypedSignature({ name }: { name: string }): ReactElement {
  const fontScale = useServices().getFontScale();
  const { fontSize, lineHeight } = textStyles.bodyStrong;
  const unscaledStyle = { fontSize: fontSize / fontScale, lineHeight: lineHeight / fontScale };
  return (
    <AppText variant="bodyStrong" color="link" isCentered style={unscaledStyle}>
      {name}
    </AppText>
  );
}

/** Only this component renders while the finger moves. */
function DrawingArea({ label, path, onStroke }: DrawingAreaProps): ReactElement {
  const colors = useColors();
  const styles = useStyles();
  const [width, setWidth] = useState(SIGNATURE_SIZE.width);
  const [shownStroke, setShownStroke] = useState<Stroke>([]);
  // Several touch events can arrive between two renders.
  const activeStroke = useRef<Stroke>([]);

  function extendStroke(touch: Point): void {
    activeStroke.current = [...activeStroke.current, convertToSignaturePoint(touch, width)];
    setShownStroke(activeStroke.current);
  }

  function commitStroke(): void {
    onStroke(activeStroke.current);
    activeStroke.current = [];
    setShownStroke([]);
  }

  /* eslint-disable react-hooks/refs -- The builder only stores these callbacks. */
  const drawGesture = Gesture.Pan()
    .withTestId('signature-stroke')
    .runOnJS(true)
    .minDistance(0)
    .maxPointers(1)
    .onBegin(extendStroke)
    .onUpdate(extendStroke)
    .onFinalize(commitStroke);
  /* eslint-enable react-hooks/refs */

  return (
    <GestureDetector gesture={drawGesture}>
      <View
        accessible
        role="img"
        aria-label={label}
        style={styles.layer}
        onLayout={(event) => setWidth(event.nativeEvent.layout.width)}
      >
        <Svg
          viewBox={SIGNATURE_VIEW_BOX}
          fill="none"
          stroke={colors.link}
          strokeLinecap="round"
          strokeLinejoin="round"
          strokeWidth={SIGNATURE_STROKE_WIDTH}
          style={[styles.layer, styles.untouchable]}
        >
          <Path d={path} />
          <Path d={buildSignaturePath([shownStroke])} />
        </Svg>
      </View>
    </GestureDetector>
  );
}

const useStyles = createThemedStyles((colors) => ({
  pad: {
    width: '100%',
    maxWidth: SIGNATURE_SIZE.width,
    alignSelf: 'center',
    aspectRatio: SIGNATURE_SIZE.width / SIGNATURE_SIZE.height,
    backgroundColor: colors.well,
    borderWidth: borderWidths.thin,
    borderColor: colors.edge,
    borderRadius: radii.input,
    overflow: 'hidden',
  },
  invalid: { borderColor: colors.fail },
  aboveBaseline: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'flex-end',
    marginHorizontal: spacing.lg,
    marginBottom: sizes.touchTarget,
    paddingBottom: spacing.xs,
    borderBottomWidth: borderWidths.thin,
    borderBottomColor: colors.hairline,
  },
  belowBaseline: { position: 'absolute', bottom: 0, alignSelf: 'center' },
  layer: { position: 'absolute', width: '100%', height: '100%' },
  untouchable: { pointerEvents: 'none' },
}));
