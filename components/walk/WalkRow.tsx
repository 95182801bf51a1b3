import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  CHECK_APPEARANCES,
  CheckField,
  CheckHint,
  CheckRemarks,
  EvidenceLink,
  StatusButton,
  StatusButtons,
  useStoredCheck,
  type ToggleStatus,
} from '@/components/checks';
import { AppText, Badge, Card, Column, Icon, Reveal, Touchable } from '@/components/core';
import { ClosedDefectActions } from '@/components/defects';
import { radii, sizes, spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { ChecklistCheck } from '@/lib/checks/checklist';
import type { CheckStatus } from '@/lib/checks/status';
import type { Inspection } from '@/lib/inspections/inspectionRepository';

interface WalkRowProps {
  inspection: Inspection;
  check: ChecklistCheck;
  onToggleStatus: ToggleStatus;
}

/** The text and Fail. Tapping the text unfolds the hint and all three buttons. */
export function WalkRow({ inspection, check, onToggleStatus }: WalkRowProps): ReactElement {
  const { t, language } = useLocalizer();
  const isStacked = useIsStackedLayout();
  const [isExpanded, setIsExpanded] = useState(false);
  const { id, status, defect } = check;
  const toggleStatus = (tappedStatus: CheckStatus): void => onToggleStatus(id, tappedStatus);

  return (
    <Card testID="check-row" style={styles.card}>
      <View style={isStacked ? styles.stackedSummary : styles.summary}>
        <Touchable
          aria-expanded={isExpanded}
          style={[styles.textButton, !isStacked && styles.besideButton]}
          onPress={() => setIsExpanded(!isExpanded)}
        >
          <Column gap="xs" isFlexible style={styles.texts}>
            <AppText testID="check-text" variant="secondaryStrong">
              {check.text[language]}
            </AppText>
            {!isExpanded && (status === 'pass' || status === 'na') && (
              <Badge {...CHECK_APPEARANCES[status]} label={t(`checks.states.${status}`)} />
            )}
            {!isExpanded && <CheckRemarks check={check} />}
          </Column>
          {!isStacked && (
            <Icon name={isExpanded ? 'expand-less' : 'expand-more'} size="sm" color="inkHint" />
          )}
        </Touchable>
        {!isExpanded && (
          <StatusButton
            isCompact
            status="fail"
            isSelected={status === 'fail'}
            onPress={toggleStatus}
          />
        )}
      </View>
      <CheckField inspection={inspection} checkKey={check.key} style={styles.details} />
      {isExpanded && <RowDetails check={check} onPressStatus={toggleStatus} />}
      {defect?.state === 'closed' && (
        <View style={styles.details}>
          <ClosedDefectActions defect={defect} />
        </View>
      )}
      {!isExpanded && status === 'fail' && (
        <Reveal>
          <EvidenceLink check={check} />
        </Reveal>
      )}
    </Card>
  );
}

interface RowDetailsProps {
  check: ChecklistCheck;
  onPressStatus(tappedStatus: CheckStatus): void;
}

function RowDetails({ check, onPressStatus }: RowDetailsProps): ReactElement | null {
  // Waits for the hint, which would otherwise push the buttons down after they have appeared.
  if (useStoredCheck(check.id).isPending) return null;
  return (
    <Reveal style={styles.details}>
      <CheckHint checkId={check.id} />
      <StatusButtons status={check.status} onPress={onPressStatus} />
      <CheckRemarks check={check} />
      <EvidenceLink check={check} />
    </Reveal>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, padding: spacing.xxs, borderRadius: radii.row },
  summary: { flexDirection: 'row', alignItems: 'flex-start' },
  stackedSummary: { gap: spacing.xs, padding: spacing.sm },
  besideButton: { flex: 1, paddingLeft: spacing.md },
  textButton: {
    minHeight: sizes.statusButton,
    flexDirection: 'row',
    alignItems: 'center',
    padding: spacing.xs,
  },
  texts: { alignItems: 'flex-start' },
  details: { paddingHorizontal: spacing.md, paddingBottom: spacing.sm },
});
