import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { WalkPositionMap } from '@/components/car';
import { SectionGuidance } from '@/components/checks';
import { AppText, Button, Column, WrapRow } from '@/components/core';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { CarColour } from '@/lib/inspections/appearance';
import { getMainAction, listUncheckedChecks } from '@/lib/walk/walkProgress';
import type { GuidedWalk } from './useGuidedWalk';

interface StopHeaderProps {
  colour: CarColour;
  walk: GuidedWalk;
}

export function StopHeader({ colour, walk }: StopHeaderProps): ReactElement {
  const { t, language } = useLocalizer();
  const { step, resumedIds, undoMessage } = walk;
  const [firstCheck] = step.checks;
  const uncheckedCount = listUncheckedChecks(step, resumedIds).length;

  // Undo stands beside the map, where it takes no height from the rows.
  return (
    <Column gap="xs">
      <WrapRow gap="xs" style={styles.mapRow}>
        {step.stop && (
          <WalkPositionMap
            stop={step.stop}
            colour={colour}
            accessibilityLabel={t('walk.mapLabel', { title: step.title[language] })}
          />
        )}
        {undoMessage !== null && <UndoPrompt message={undoMessage} onUndo={walk.undoLastAction} />}
      </WrapRow>
      {firstCheck && <SectionGuidance sectionIndex={firstCheck.sectionIndex} />}
      {uncheckedCount > 0 && getMainAction(step, resumedIds) !== 'checkNow' && (
        <WrapRow gap="xs" style={styles.uncheckedRow}>
          <AppText variant="secondary" color="inkSoft">
            {t('walk.uncheckedCount', { count: uncheckedCount })}
          </AppText>
          <Button
            label={t('walk.checkNow')}
            icon="visibility"
            variant="text"
            onPress={walk.resumeUncheckedChecks}
          />
        </WrapRow>
      )}
    </Column>
  );
}

function UndoPrompt({ message, onUndo }: { message: string; onUndo(): void }): ReactElement {
  const { t } = useLocalizer();
  const isStacked = useIsStackedLayout();
  useAnnouncement(message);
  return (
    <View style={isStacked ? styles.stackedUndo : styles.undo}>
      <AppText role="status" variant="caption" color="inkSoft" isCentered>
        {message}
      </AppText>
      <Button label={t('common.undo')} icon="undo" variant="text" onPress={onUndo} />
    </View>
  );
}

const styles = StyleSheet.create({
  mapRow: { justifyContent: 'center' },
  uncheckedRow: { justifyContent: 'space-between' },
  undo: { flexGrow: 1, flexBasis: '38%' },
  stackedUndo: { width: '100%' },
});
