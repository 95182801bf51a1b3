import { addDays } from 'date-fns/addDays';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { LinkRow, ListGroup, Reveal, SwitchRow } from '@/components/core';
import { ValidatedDateField } from '@/components/handover';
import { spacing } from '@/constants/layout';
import { formatIsoDate, getToday, parseIsoDate } from '@/lib/dates';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { getInspectionHref } from '@/lib/routes';
import type { MessageForm } from './useMessageForm';

const DEFAULT_REPLY_DAYS = 7;

interface MessageOptionsProps {
  inspection: Inspection;
  form: MessageForm;
  openDefectCount: number;
  isMailAvailable: boolean;
  onChooseDefects(): void;
}

export function MessageOptions({
  inspection,
  form: { selectedDefects, confirmBy, setConfirmBy },
  openDefectCount,
  isMailAvailable,
  onChooseDefects,
}: MessageOptionsProps): ReactElement {
  const { t } = useTranslation();

  function toggleConfirmBy(isOn: boolean): void {
    setConfirmBy(isOn ? formatIsoDate(addDays(Date.now(), DEFAULT_REPLY_DAYS)) : null);
  }

  return (
    <ListGroup>
      {isMailAvailable && (
        <LinkRow
          title={t('message.recipient.title')}
          subtitle={inspection.dealerEmail ?? t('message.recipient.missing')}
          onPress={() => router.navigate(getInspectionHref(inspection.id, 'vehicle'))}
        />
      )}
      {openDefectCount > 0 && (
        <LinkRow
          title={t('message.defects.title')}
          subtitle={t('message.defects.count', {
            selectedCount: selectedDefects.length,
            count: openDefectCount,
          })}
          onPress={onChooseDefects}
        />
      )}
      <View>
        <SwitchRow
          title={t('message.confirmBy.toggle')}
          value={confirmBy !== null}
          onChange={toggleConfirmBy}
        />
        {confirmBy !== null && (
          <Reveal style={styles.dateField}>
            <ValidatedDateField
              label={t('message.confirmBy.date')}
              value={parseIsoDate(confirmBy)}
              findError={(date) =>
                formatIsoDate(date) < getToday() ? t('message.confirmBy.pastDate') : null
              }
              onChange={(date) => setConfirmBy(formatIsoDate(date))}
            />
          </Reveal>
        )}
      </View>
    </ListGroup>
  );
}

const styles = StyleSheet.create({
  dateField: { paddingHorizontal: spacing.lg, paddingBottom: spacing.lg },
});
