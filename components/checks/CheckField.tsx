import type { ReactElement } from 'react';
import { View, type ViewProps } from 'react-native';
import { InlineReadingField } from '@/components/vehicle';
import { VinGroups } from '@/components/vin';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { findBuiltInCheck } from '@/lib/templates/builtInChecks';

interface CheckFieldProps extends Pick<ViewProps, 'style'> {
  inspection: Inspection;
  checkKey: string | null;
}

/** The saved VIN that a built-in check compares, or the reading that it takes. */
export function CheckField({ inspection, checkKey, style }: CheckFieldProps): ReactElement | null {
  const field = findBuiltInCheck(checkKey)?.field;
  if (!field) return null;

  const content =
    field === 'vin' ? (
      inspection.vin && <VinGroups vin={inspection.vin} />
    ) : (
      <InlineReadingField inspection={inspection} reading={field} />
    );
  return content ? <View style={style}>{content}</View> : null;
}
