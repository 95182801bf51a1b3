import { useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, type LayoutChangeEvent } from 'react-native';
import { sizes, spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { Chip } from './Chip';
import { Labeled } from './Labeled';
import { Row, WrapRow } from './Layout';

interface ChipGroupProps<Option extends string> {
  label: string;
  options: readonly Option[];
  value: Option | null;
  /** If true, pressing the selected chip clears the selection. */
  isOptional?: boolean;
  /** Keeps the chips in one row that scrolls horizontally. Large text still wraps. */
  isScrollable?: boolean;
  getOptionLabel(option: Option): string;
  onChange(option: Option | null): void;
}

function ChipList<Option extends string>({
  label,
  options,
  value,
  isOptional,
  isScrollable,
  isCompact,
  getOptionLabel,
  onChange,
}: ChipGroupProps<Option> & { isCompact?: boolean }): ReactElement {
  const isStacked = useIsStackedLayout();
  const scrollViewRef = useRef<ScrollView>(null);
  const isScrolling = isScrollable && !isStacked;

  function revealSelectedChip(option: Option, { nativeEvent }: LayoutChangeEvent): void {
    const x = Math.max(nativeEvent.layout.x - sizes.touchTarget, 0);
    if (option === value) scrollViewRef.current?.scrollTo({ x, animated: false });
  }

  const Container = isScrolling ? Row : WrapRow;
  const chips = (
    <Container role="radiogroup" aria-label={label} style={isCompact && styles.compactRow}>
      {options.map((option) => (
        <Chip
          key={option}
          label={getOptionLabel(option)}
          isSelected={option === value}
          isCompact={isCompact}
          isStretched={isCompact && !isScrolling}
          onLayout={isScrolling ? (event) => revealSelectedChip(option, event) : undefined}
          onPress={() => void onChange(isOptional && option === value ? null : option)}
        />
      ))}
    </Container>
  );

  if (!isScrolling) return chips;
  return (
    <ScrollView
      ref={scrollViewRef}
      horizontal
      keyboardShouldPersistTaps="handled"
      showsHorizontalScrollIndicator={false}
    >
      {chips}
    </ScrollView>
  );
}

export function ChipGroup<Option extends string>(props: ChipGroupProps<Option>): ReactElement {
  const { t } = useTranslation();
  return (
    <Labeled label={props.label} annotation={props.isOptional ? t('common.optional') : undefined}>
      <ChipList {...props} />
    </Labeled>
  );
}

/** Compact chips for a one-tap answer in a list row. Only screen readers get `label`. */
export function ChipRow<Option extends string>(props: ChipGroupProps<Option>): ReactElement {
  return <ChipList {...props} isCompact />;
}

const styles = StyleSheet.create({
  compactRow: { columnGap: spacing.xs, rowGap: 0 },
});
