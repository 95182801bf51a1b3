import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { CHECK_APPEARANCES } from '@/components/checks';
import { AppText, Card, Column, Icon, Row, WrapRow } from '@/components/core';
import { spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { CHECK_STATES, countChecks } from '@/lib/checks/status';
import type { ReportedCheck } from '@/lib/report/reportContent';

export function CheckFigures({ checks }: { checks: ReportedCheck[] }): ReactElement {
  const { t, formatNumber } = useLocalizer();
  const isStacked = useIsStackedLayout();
  const counts = countChecks(checks);

  return (
    <Card style={styles.card}>
      <AppText variant="label" color="inkSoft">
        {t('report.checkCount', { count: counts.total })}
      </AppText>
      <WrapRow>
        {CHECK_STATES.map((state) => (
          <Column
            key={state}
            accessible
            gap="xxs"
            style={[styles.figure, isStacked && styles.halfWidth]}
          >
            <AppText variant="bodyStrong">{formatNumber(counts[state])}</AppText>
            <Row gap="xs">
              <Icon
                name={CHECK_APPEARANCES[state].icon}
                size="sm"
                color={CHECK_APPEARANCES[state].tone}
              />
              <AppText variant="caption" color="inkSoft">
                {t(`report.checkStates.${state}`)}
              </AppText>
            </Row>
          </Column>
        ))}
      </WrapRow>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: spacing.xs, paddingVertical: spacing.md },
  figure: { flexGrow: 1, alignItems: 'center' },
  halfWidth: { minWidth: '45%' },
});
