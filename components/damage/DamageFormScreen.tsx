import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  Card,
  Field,
  IconButton,
  InlineMessage,
  ListGroup,
  Screen,
  SwitchRow,
} from '@/components/core';
import { ClassificationFields, DefectTimestamp } from '@/components/defects';
import { PhotoCard } from '@/components/photos';
import { MAX_NOTE_LENGTH } from '@/constants/limits';
import { useDamageForm, type DamageFormSource } from './useDamageForm';

export function DamageFormScreen(source: DamageFormSource): ReactElement {
  const { t } = useTranslation();
  const { entry, photos } = source;
  const form = useDamageForm(source);
  const { values, updateValues, flushDraft } = form.draft;

  return (
    <Screen
      title={entry ? t('defects.numbered', { number: entry.number }) : t('damage.newEntry')}
      headerAction={
        entry && (
          <IconButton
            icon="delete-outline"
            label={t('damage.delete.action')}
            color="fail"
            onPress={form.deleteEntry}
          />
        )
      }
      footer={
        <>
          {form.saveBlocker && (
            <InlineMessage type="error" message={t(`damage.saveBlockers.${form.saveBlocker}`)} />
          )}
          <Button label={t('common.save')} onPress={form.saveEntry} />
        </>
      }
      onBack={form.closeForm}
    >
      {entry && <DefectTimestamp defect={entry} />}
      <PhotoCard owner={form.photoOwner} photos={photos} onBeforeLeavingApp={flushDraft} />
      <ClassificationFields value={values} onChange={updateValues} />
      <Card>
        <Field
          isOptional
          multiline
          label={t('common.note')}
          placeholder={t('defects.notePlaceholder')}
          maxLength={MAX_NOTE_LENGTH}
          value={values.note}
          onChangeText={(note) => updateValues({ note })}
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
    </Screen>
  );
}
