import type { ReactElement } from 'react';
import { Banner, Button, ChoiceCard, Column, ListGroup, Reveal, Section } from '@/components/core';
import { ReportingTermsRow } from '@/components/handover';
import { useCurrentMinute } from '@/hooks/useClock';
import { useUpdateInspection } from '@/hooks/useInspections';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useRead } from '@/hooks/useRead';
import { formatIsoDate } from '@/lib/dates';
import { createHandover, estimateHandover, type Handover } from '@/lib/inspections/handover';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { listResultTimes } from '@/lib/inspections/recordDecision';

interface AcceptanceFieldsProps {
  inspection: Inspection;
  isHandoverNow: boolean;
  onChangeIsHandoverNow(isHandoverNow: boolean): void;
}

/** What follows from accepting the car: the handover, and the dealer's terms for reporting. */
export function AcceptanceFields({
  inspection,
  isHandoverNow,
  onChangeIsHandoverNow,
}: AcceptanceFieldsProps): ReactElement {
  const { t, formatDate, formatDateTime } = useLocalizer();
  const updateInspection = useUpdateInspection();
  const now = useCurrentMinute();
  const { data: resultTimes } = useRead(['resultTimes', inspection.id], (db) =>
    listResultTimes(db, inspection.id),
  );
  if (inspection.handover || !resultTimes) return <ReportingTermsCard inspection={inspection} />;

  const estimate = estimateHandover(resultTimes, inspection.refusedAt, now);
  const handover = estimate && !isHandoverNow ? estimate : createHandover(now);
  const handoverDay = formatIsoDate(handover.at);

  return (
    <>
      {estimate && (
        <Reveal>
          <Section title={t('decision.handover.title')}>
            <Column role="radiogroup" aria-label={t('decision.handover.title')}>
              <ChoiceCard
                title={formatDateTime(estimate.at)}
                subtitle={t('decision.handover.estimate')}
                isSelected={!isHandoverNow}
                onPress={() => onChangeIsHandoverNow(false)}
              />
              <ChoiceCard
                title={formatDateTime(now)}
                subtitle={t('decision.handover.now')}
                isSelected={isHandoverNow}
                onPress={() => onChangeIsHandoverNow(true)}
              />
            </Column>
          </Section>
        </Reveal>
      )}
      {handoverDay !== inspection.pickupDate && (
        <Banner
          type="info"
          message={t('decision.pickupDate.message', { date: formatDate(inspection.pickupDate) })}
        >
          <Button
            label={t('decision.pickupDate.action', { date: formatDate(handoverDay) })}
            variant="secondary"
            onPress={() => updateInspection(inspection.id, { pickupDate: handoverDay })}
          />
        </Banner>
      )}
      <ReportingTermsCard inspection={inspection} handover={handover} />
    </>
  );
}

function ReportingTermsCard(props: { inspection: Inspection; handover?: Handover }): ReactElement {
  const { t } = useLocalizer();
  return (
    <ListGroup>
      <ReportingTermsRow label={t('decision.reportingTerms')} {...props} />
    </ListGroup>
  );
}
