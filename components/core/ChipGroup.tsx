import { useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, type LayoutChangeEvent } from 'react-native';
import { sizes, spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { Chip } from './Chip';
import { Labeled } from './Labeled';
import { Row, WrapRow } from './Layout';

interface ChoiceProps<Option extends string> {
  label: string;
  options: readonly Option[];
  value: Option | null;
  /** If true, pressing the selected chip clears the selection. */
  isOptional?: boolean;
  getOptionLabel(option: Option): string;
  onChange(option: Option | null): void;
}

interface ChipListProps<Option extends string> extends ChoiceProps<Option> {
  isCompact?: boolean;
  onSelectedChipLayout?(event: LayoutChangeEvent): void;
}

function ChipList<Option extends string>({
  options,
  value,
  isOptional,
  isCompact,
  getOptionLabel,
  onChange,
  onSelectedChipLayout,
}: ChipListProps<Option>): ReactElement[] {
  return options.map((option) => (
    <Chip
      key={option}
      label={getOptionLabel(option)}
      isSelected={option === value}
      isCompact={isCompact}
      onLayout={
        onSelectedChipLayout && ((event) => option === value && onSelectedChipLayout(event))
      }
      onPress={() => void onChange(isOptional && option === value ? null : option)}
    />
  ));
}

/** Opens with the selected chip in view. */
function ScrollingChips<Option extends string>(props: ChoiceProps<Option>): ReactElement {
  const scrollViewRef = useRef<ScrollView>(null);

  function scrollToChip({ nativeEvent }: LayoutChangeEvent): void {
    const x = Math.max(nativeEvent.layout.x - sizes.touchTarget, 0);
    scrollViewRef.current?.scrollTo({ x, animated: false });
  }

  return (
    <ScrollView
      ref={scrollViewRef}
      horizontal
      keyboardShouldPersistTaps="handled"
      showsHorizontalScrollIndicator={false}
    >
      <Row role="radiogroup" aria-label={props.label}>
        <ChipList {...props} onSelectedChipLayout={scrollToChip} />
      </Row>
    </ScrollView>
  );
}

interface ChipGroupProps<Option extends string> extends ChoiceProps<Option> {
  /** Keeps the chips in one row that scrolls horizontally. Large text still wraps. */
  isScrollable?: boolean;
}

export function ChipGroup<Option extends string>({
  isScrollable,
  ...props
}: ChipGroupProps<Option>): ReactElement {
  const { t } = useTranslation();
  const isStacked = useIsStackedLayout();
  return (
    <Labeled label={props.label} annotation={props.isOptional ? t('common.optional') : undefined}>
      {isScrollable && !isStacked ? (
        <ScrollingChips {...props} />
      ) : (
        <WrapRow role="radiogroup" aria-label={props.label}>
          <ChipList {...props} />
        </WrapRow>
      )}
    </Labeled>
  );
}

/** Compact chips for a one-tap answer in a list row. Only screen readers get `label`. */
export function ChipRow<Option extends string>(props: ChoiceProps<Option>): ReactElement {
  return (
    <WrapRow role="radiogroup" aria-label={props.label} style={styles.compactRow}>
      <ChipList {...props} isCompact />
    </WrapRow>
  );
}

const styles = StyleSheet.create({
  compactRow: { columnGap: spacing.xs, rowGap: 0 },
});
