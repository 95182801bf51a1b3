import { compact } from 'es-toolkit/array/compact';
import { sortBy } from 'es-toolkit/array/sortBy';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import {
  AppText,
  Badge,
  Column,
  IconTile,
  ListGroup,
  Row,
  RowContent,
  Section,
  type Appearance,
  type IconName,
} from '@/components/core';
import { spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { InspectionRecord } from '@/lib/backup/manifest/inspectionRecord';
import type { RestoreAction, RestorePlan } from '@/lib/backup/planRestore';
import { getDefectState } from '@/lib/defects/history';
import type { Localizer } from '@/lib/i18n/localizer';
import { countTemplateItems } from '@/lib/templates/template';

type Stage = 'planned' | 'done';

const ACTION_APPEARANCES: Record<RestoreAction, Appearance> = {
  add: { icon: 'add', tone: 'pass' },
  addCopy: { icon: 'content-copy', tone: 'notice' },
  skip: { icon: 'check', tone: 'skip' },
};

function formatInspectionDetails(record: InspectionRecord, { t, formatDate }: Localizer): string {
  const { inspection, defects, photos, signedCopies } = record;
  const openCount = defects.filter(({ history }) => getDefectState(history) === 'open').length;
  const counts = compact([
    openCount > 0 && t('defects.openCount', { count: openCount }),
    photos.length > 0 && t('photos.count', { count: photos.length }),
  ]);
  const facts = compact([
    formatDate(inspection.pickupDate),
    signedCopies.length > 0 && t('backup.restore.signedCopyCount', { count: signedCopies.length }),
  ]);
  return compact([facts.join(' · '), counts.join(' · ')]).join('\n');
}

interface RecordRowProps {
  icon: IconName;
  title: string;
  details: string;
  action: RestoreAction;
  stage: Stage;
}

function RecordRow({ icon, title, details, action, stage }: RecordRowProps): ReactElement {
  const { t } = useLocalizer();
  const isStacked = useIsStackedLayout();
  return (
    <Row accessible gap="md" style={styles.row}>
      {!isStacked && <IconTile icon={icon} />}
      <Column isFlexible style={styles.content}>
        <Column gap="xxs" style={styles.text}>
          <AppText variant="bodyStrong">{title}</AppText>
          <AppText variant="secondary" color="inkSoft">
            {details}
          </AppText>
        </Column>
        <Badge label={t(`backup.restore.${stage}.${action}`)} {...ACTION_APPEARANCES[action]} />
      </Column>
    </Row>
  );
}

interface BackupContentsProps {
  plan: RestorePlan;
  stage: Stage;
  /** False for a copy of one inspection. */
  hasSettings: boolean;
}

/** Lists what a file holds, with what the restore will do or did with each part. */
export function BackupContents({ plan, stage, hasSettings }: BackupContentsProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const inspections = sortBy(plan.inspections, [({ record }) => -record.inspection.createdAt]);

  return (
    <>
      {inspections.length > 0 && (
        <Section title={t('backup.restore.inspections')}>
          <ListGroup>
            {inspections.map(({ record, action }) => (
              <RecordRow
                key={record.inspection.id}
                icon="directions-car"
                title={record.inspection.vehicleLabel}
                details={formatInspectionDetails(record, localizer)}
                action={action}
                stage={stage}
              />
            ))}
          </ListGroup>
        </Section>
      )}
      {plan.templates.length > 0 && (
        <Section title={t('templates.title')}>
          <ListGroup>
            {plan.templates.map(({ record, action }) => (
              <RecordRow
                key={record.id}
                icon="library-books"
                title={record.name}
                details={t('checklist.checkCount', {
                  count: countTemplateItems(record.sections),
                })}
                action={action}
                stage={stage}
              />
            ))}
          </ListGroup>
        </Section>
      )}
      {hasSettings && (
        <ListGroup>
          <RowContent
            icon="tune"
            tone={plan.device ? 'notice' : 'skip'}
            title={t('backup.restore.settings.title')}
            subtitle={t(`backup.restore.settings.${plan.device ? stage : 'skipped'}`)}
          />
        </ListGroup>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'flex-start', padding: spacing.lg },
  content: { alignItems: 'flex-start' },
  text: { alignSelf: 'stretch' },
});
