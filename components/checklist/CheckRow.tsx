import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { CheckRemarks, EvidenceLink, StatusButtons, type ToggleStatus } from '@/components/checks';
import { AppText, Card, Icon, Touchable } from '@/components/core';
import { ClosedDefectActions } from '@/components/defects';
import { sizes, spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { getCheckHref } from '@/lib/routes';
import { useLoadedCheck } from './useLoadedChecklist';

interface CheckRowProps {
  inspectionId: string;
  checkId: string;
  onToggleStatus: ToggleStatus;
}

/** Subscribes to its own check, so a status change re-renders no other row. */
export function CheckRow({
  inspectionId,
  checkId,
  onToggleStatus,
}: CheckRowProps): ReactElement | null {
  const { language } = useLocalizer();
  const isStacked = useIsStackedLayout();
  const check = useLoadedCheck(inspectionId, checkId);
  const openDetail = (): void => router.navigate(getCheckHref(inspectionId, checkId));
  if (!check) return null;
  const { text, status, note, photoCount, defect } = check;

  // The text and the buttons are siblings, because VoiceOver cannot reach nested buttons. Whatever
  // a status changes stands below the buttons, which therefore stay under the finger.
  return (
    <Card testID="check-row" style={styles.card}>
      <Touchable style={styles.link} onPress={openDetail}>
        <AppText testID="check-text" variant="bodyStrong">
          {text[language]}
        </AppText>
        {!isStacked && <Icon name="chevron-right" size="lg" color="inkHint" />}
      </Touchable>
      <StatusButtons
        status={status}
        onPress={(tappedStatus) => onToggleStatus(checkId, tappedStatus)}
      />
      <CheckRemarks check={check} />
      {defect?.state === 'closed' && <ClosedDefectActions defect={defect} />}
      {(status === 'fail' || note !== '' || photoCount > 0) && <EvidenceLink check={check} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: spacing.sm, padding: spacing.md },
  link: {
    minHeight: sizes.touchTarget,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingLeft: spacing.xs,
  },
});
