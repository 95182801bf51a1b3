import type { ReactElement } from 'react';
import { CarDrawing } from '@/components/car';
import { Column } from '@/components/core';
import { RefusalCard } from '@/components/handover';
import { reservedChecklistHeights } from '@/constants/checks';
import { useLocalizer } from '@/hooks/useLocalizer';
import { formatCarAppearance } from '@/lib/inspections/appearance';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { ChecklistActions } from './ChecklistActions';
import { DeferredContent } from './DeferredContent';

export function ChecklistHero({ inspection }: { inspection: Inspection }): ReactElement {
  const { t } = useLocalizer();
  const { bodyStyle, colour, decision } = inspection;

  return (
    <Column>
      <CarDrawing
        bodyStyle={bodyStyle}
        colour={colour}
        accessibilityLabel={formatCarAppearance(bodyStyle, colour, t)}
      />
      <DeferredContent
        reservedHeight={reservedChecklistHeights[decision ? 'twoActionRows' : 'oneActionRow']}
      >
        <ChecklistActions inspection={inspection} />
      </DeferredContent>
      {decision === 'refuse' && <RefusalCard inspection={inspection} />}
    </Column>
  );
}
