import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { SectionGuidance } from '@/components/checks';
import { AppText, Column, Icon, Touchable } from '@/components/core';
import { sizes, spacing } from '@/constants/layout';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { SectionOutline } from '@/lib/checks/checklist';
import { useLoadedChecklist } from './useLoadedChecklist';

interface SectionProgressProps {
  inspectionId: string;
  section: SectionOutline;
}

interface SectionHeaderProps extends SectionProgressProps {
  isExpanded: boolean;
  onToggle(section: SectionOutline): void;
}

export function SectionHeader({
  inspectionId,
  section,
  isExpanded,
  onToggle,
}: SectionHeaderProps): ReactElement {
  const { language } = useLocalizer();
  return (
    <Touchable
      aria-expanded={isExpanded}
      secondTap="allowRepeat"
      style={styles.header}
      onPress={() => onToggle(section)}
    >
      <Column isFlexible>
        <AppText variant="cardTitle">{section.title[language]}</AppText>
        <SectionGuidance sectionIndex={section.sectionIndex} />
      </Column>
      <SectionProgress inspectionId={inspectionId} section={section} />
      <Icon name={isExpanded ? 'expand-less' : 'expand-more'} size="lg" color="inkSoft" />
    </Touchable>
  );
}

function SectionProgress({ inspectionId, section }: SectionProgressProps): ReactElement {
  const total = section.checkIds.length;
  const doneCount = useLoadedChecklist(
    inspectionId,
    ({ checks }) =>
      checks.filter((check) => check.sectionIndex === section.sectionIndex && check.status !== null)
        .length,
  );
  return (
    <AppText variant="secondaryStrong" color={doneCount === total ? 'pass' : 'inkSoft'}>
      {`${doneCount ?? 0}/${total}`}
    </AppText>
  );
}

const styles = StyleSheet.create({
  header: {
    minHeight: sizes.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    paddingHorizontal: spacing.xs,
  },
});
