import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { AppText, Button, Card, Reveal, Screen } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import type { StoredDraft } from '@/hooks/useDraft';
import { useUpdateInspection } from '@/hooks/useInspections';
import { usePersistentForm } from '@/hooks/usePersistentForm';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { getChecklistHref } from '@/lib/routes';
import { getVinDraftKey, vinFormSchema, type VinFormValues } from '@/lib/vin/vinForm';
import { showToast } from '@/store/toastStore';
import { useConfirmVinChange } from './useConfirmVinChange';
import { VinComparisonCard } from './VinComparisonCard';
import { VinField } from './VinField';

interface VinScreenProps {
  inspection: Inspection;
  storedDraft: StoredDraft<VinFormValues>;
}

export function VinScreen({ inspection, storedDraft }: VinScreenProps): ReactElement {
  const { t } = useTranslation();
  const confirmVinChange = useConfirmVinChange(inspection);
  const updateInspection = useUpdateInspection();
  const draftKey = getVinDraftKey(inspection.id);
  const form = usePersistentForm({
    draftKey,
    storedDraft,
    savedValues: { vin: inspection.vin ?? '' },
    isEditedElsewhere: true,
    schema: vinFormSchema,
  });
  useDiscardGuard(form.isDirty, form.discardDraft);

  async function handleSave(): Promise<void> {
    Keyboard.dismiss();
    if (!(await confirmVinChange(form.values.vin))) return;
    const isSaved = await form.submitValues(({ vin }) =>
      updateInspection(inspection.id, { vin: vin || null }, draftKey),
    );
    if (isSaved) showToast({ type: 'success', message: t('vin.saved') });
  }

  return (
    <Screen
      title={t('vin.title')}
      subtitle={t('vin.subtitle')}
      footer={<Button label={t('common.save')} isDisabled={!form.isDirty} onPress={handleSave} />}
      onBack={() => goBack(getChecklistHref(inspection.id))}
    >
      <Card>
        <AppText variant="secondary" color="inkSoft">
          {t('vin.introduction')}
        </AppText>
        <VinField value={form.values.vin} onChange={(vin) => form.updateValues({ vin })} />
      </Card>
      {inspection.vin !== null && !form.isDirty && (
        <Reveal>
          <VinComparisonCard
            vin={inspection.vin}
            comparison={inspection.vinComparison}
            onChange={(vinComparison) => updateInspection(inspection.id, { vinComparison })}
          />
        </Reveal>
      )}
    </Screen>
  );
}
