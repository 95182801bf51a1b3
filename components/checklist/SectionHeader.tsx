import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { AppText, Column, Icon, Touchable } from '@/components/core';
import { sizes, spacing } from '@/constants/layout';
import { useSectionOpenCount } from '@/hooks/useLoadedChecklist';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { SectionOutline } from '@/lib/checks/checklist';

interface SectionProgressProps {
  inspectionId: string;
  section: SectionOutline;
}

interface SectionHeaderProps extends SectionProgressProps {
  isExpanded: boolean;
  onToggle(sectionIndex: number): void;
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
      onPress={() => onToggle(section.sectionIndex)}
    >
      <Column isFlexible>
        <AppText variant="cardTitle">{section.title[language]}</AppText>
      </Column>
      <SectionProgress inspectionId={inspectionId} section={section} />
      <Icon name={isExpanded ? 'expand-less' : 'expand-more'} size="lg" color="inkSoft" />
    </Touchable>
  );
}

function SectionProgress({ inspectionId, section }: SectionProgressProps): ReactElement {
  const total = section.checkIds.length;
  const openCount = useSectionOpenCount(inspectionId, section.sectionIndex);
  return (
    <AppText variant="secondaryStrong" color={openCount === 0 ? 'pass' : 'inkSoft'}>
      {`${total - openCount}/${total}`}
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
