import { useState, type ReactElement } from 'react';
import { AppText, Button } from '@/components/core';
import { DistanceLimitDialog } from '@/components/handover';
import { useLocalizer } from '@/hooks/useLocalizer';
import { getEndReading } from '@/lib/followUp/distanceLimit';
import type { Inspection } from '@/lib/inspections/inspectionRepository';

interface EndReadingProps {
  inspection: Inspection;
  isCentered?: boolean;
}

/** The odometer reading at which the distance limit ends. Asks for a missing pickup reading. */
export function EndReading({ inspection, isCentered }: EndReadingProps): ReactElement | null {
  const { t, formatDistance } = useLocalizer();
  const [isEditing, setIsEditing] = useState(false);
  const { odometer, distanceLimit, reportingWindow } = inspection;
  if (!distanceLimit) return null;

  if (odometer) {
    return (
      <AppText variant="secondaryStrong" color="highlight" isCentered={isCentered}>
        {t(reportingWindow ? 'followUp.limit.endsSoonerAt' : 'followUp.limit.endsAt', {
          reading: formatDistance(getEndReading(odometer, distanceLimit)),
        })}
      </AppText>
    );
  }
  return (
    <>
      <Button
        label={t('followUp.limit.addReading')}
        variant="text"
        onPress={() => setIsEditing(true)}
      />
      {isEditing && (
        <DistanceLimitDialog inspection={inspection} onClose={() => setIsEditing(false)} />
      )}
    </>
  );
}
