import type { ReactElement } from 'react';
import { AppText, Column, Icon, Row } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { ChecklistCheck } from '@/lib/checks/checklist';
import { listCheckRemarks } from '@/lib/checks/remarks';
import { REMARK_APPEARANCES } from './checkAppearance';

export function CheckRemarks({ check }: { check: ChecklistCheck }): ReactElement | null {
  const remarks = listCheckRemarks(check, useLocalizer());
  if (remarks.length === 0) return null;

  return (
    <Column gap="xs">
      {remarks.map(({ type, text }) => {
        const { icon, tone } = REMARK_APPEARANCES[type];
        return (
          <Row key={type} gap="xs">
            <Icon name={icon} size="sm" color={tone} />
            <AppText variant="caption" color={tone}>
              {text}
            </AppText>
          </Row>
        );
      })}
    </Column>
  );
}
