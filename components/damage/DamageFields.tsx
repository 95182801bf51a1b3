import { useEffect, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet } from 'react-native';
import { Card, Column, FormError, FormField, ListGroup, SwitchRow } from '@/components/core';
import { ClassificationFields } from '@/components/defects';
import { MAX_NOTE_LENGTH } from '@/constants/limits';
import type { PersistentForm } from '@/hooks/usePersistentForm';
import type { DamageFormValues } from '@/lib/defects/damageForm';
import type { Defect } from '@/lib/defects/defect';

interface DamageFieldsProps {
  form: PersistentForm<DamageFormValues>;
  defects: Defect[];
  /** Null for a new entry. */
  defectId: string | null;
  /** Blocks edits, which a running write would not include. */
  isWriting: boolean;
  /** The photos, above the other fields. */
  children: ReactNode;
}

export function DamageFields({
  form: { control, values, updateValues },
  defects,
  defectId,
  isWriting,
  children,
}: DamageFieldsProps): ReactElement {
  const { t } = useTranslation();
  useEffect(() => {
    if (isWriting) Keyboard.dismiss();
  }, [isWriting]);

  return (
    <Column gap="md" style={isWriting && styles.blocked}>
      {children}
      <ClassificationFields
        value={values}
        defects={defects}
        defectId={defectId}
        locationError={<FormError control={control} name="location" />}
        onChange={updateValues}
      />
      <Card>
        <FormField
          isOptional
          multiline
          control={control}
          name="note"
          label={t('common.note')}
          placeholder={t('defects.notePlaceholder')}
          maxLength={MAX_NOTE_LENGTH}
        />
      </Card>
      <ListGroup>
        <SwitchRow
          title={t('damage.resolved')}
          subtitle={t('damage.resolvedHint')}
          value={values.isResolved}
          onChange={(isResolved) => updateValues({ isResolved })}
        />
      </ListGroup>
    </Column>
  );
}

const styles = StyleSheet.create({
  blocked: { pointerEvents: 'none' },
});
