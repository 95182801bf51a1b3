import type { ReactElement } from 'react';
import { View, type ViewProps } from 'react-native';
import { AppText } from '@/components/core';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { findBuiltInCheck } from '@/lib/templates/builtInChecks';
import { splitVinIntoGroups } from '@/lib/vin/vin';

interface CheckFieldProps extends Pick<ViewProps, 'style'> {
  inspection: Inspection;
  checkKey: string | null;
}

/** The saved VIN that a built-in check compares. */
export function CheckField({ inspection, checkKey, style }: CheckFieldProps): ReactElement | null {
  if (findBuiltInCheck(checkKey)?.field !== 'vin' || !inspection.vin) return null;
  return (
    <View style={style}>
      <AppText variant="bodyStrong" color="highlight">
        {splitVinIntoGroups(inspection.vin).join(' ')}
      </AppText>
    </View>
  );
}
