import { compact } from 'es-toolkit/array/compact';
import { router, type Href } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { LinkRow, type Appearance } from '@/components/core';
import { useCurrentMinute } from '@/hooks/useClock';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useColors } from '@/hooks/useTheme';
import { formatTimeLeft, isDeadlineEstimated } from '@/lib/followUp/deadline';
import { getEndReading } from '@/lib/followUp/distanceLimit';
import type { Localizer } from '@/lib/i18n/localizer';
import type { InspectionSummary } from '@/lib/inspections/inspectionRepository';
import { findNextStep, type NextStep } from '@/lib/inspections/nextStep';
import { getInspectionHref, ROUTES } from '@/lib/routes';

type SummarizedInspection = InspectionSummary['inspection'];

const STEP_APPEARANCES: Record<NextStep['type'], Appearance> = {
  pickup: { icon: 'event', tone: 'notice' },
  deadline: { icon: 'timer', tone: 'notice' },
  overdueRepairs: { icon: 'event-busy', tone: 'fail' },
  distanceLimit: { icon: 'speed', tone: 'notice' },
  openDefects: { icon: 'build', tone: 'moderate' },
};

function formatDistanceLimit(
  { odometer, distanceLimit, reportingWindow }: SummarizedInspection,
  { t, formatDistance }: Localizer,
): string | undefined {
  if (!distanceLimit) return undefined;
  if (!odometer)
    return t('home.nextStep.withinDistance', { distance: formatDistance(distanceLimit) });
  const reading = formatDistance(getEndReading(odometer, distanceLimit));
  return t(`followUp.limit.${reportingWindow ? 'endsSoonerAt' : 'endsAt'}`, { reading });
}

function describeStep(
  step: NextStep,
  inspection: SummarizedInspection,
  now: number,
  localizer: Localizer,
): { title: string; subtitle?: string } {
  const { t, formatDateTime } = localizer;
  switch (step.type) {
    case 'pickup':
      return {
        title: t('home.nextStep.pickup', { count: step.dayCount }),
        subtitle: t('home.nextStep.prepare'),
      };
    case 'deadline': {
      const timeLeft = formatTimeLeft(step.deadline, now, t);
      const reportBy = t('followUp.deadline.reportBy', { deadline: formatDateTime(step.deadline) });
      return {
        title: isDeadlineEstimated(inspection)
          ? t('home.nextStep.estimate', { timeLeft })
          : timeLeft,
        subtitle: compact([reportBy, formatDistanceLimit(inspection, localizer)]).join('\n'),
      };
    }
    case 'overdueRepairs':
      return { title: t('followUp.overdueCount', { count: step.count }) };
    case 'distanceLimit':
      return {
        title: t('defects.openCount', { count: step.count }),
        subtitle: formatDistanceLimit(inspection, localizer),
      };
    case 'openDefects':
      return { title: t('defects.openCount', { count: step.count }) };
  }
}

function getStepHref(step: NextStep, { id, decision }: SummarizedInspection): Href {
  if (step.type === 'pickup') return ROUTES.preparation;
  return getInspectionHref(id, decision ? 'follow-up' : 'decision');
}

export function NextStepLink({ summary }: { summary: InspectionSummary }): ReactElement | null {
  const localizer = useLocalizer();
  const colors = useColors();
  const now = useCurrentMinute();
  const step = findNextStep(summary, now);
  if (!step) return null;

  const appearance = STEP_APPEARANCES[step.type];
  return (
    <View style={{ backgroundColor: colors[`${appearance.tone}Wash`] }}>
      <LinkRow
        {...appearance}
        {...describeStep(step, summary.inspection, now, localizer)}
        onPress={() => router.navigate(getStepHref(step, summary.inspection))}
      />
    </View>
  );
}
