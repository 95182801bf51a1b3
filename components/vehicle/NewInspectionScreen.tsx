import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Button, Screen, StepBar } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import type { StoredDraft } from '@/hooks/useDraft';
import { useHardwareBack } from '@/hooks/useHardwareBack';
import { usePersistentForm } from '@/hooks/usePersistentForm';
import { useWrite } from '@/hooks/useWrite';
import { getToday } from '@/lib/dates';
import { createInspection } from '@/lib/inspections/createInspection';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import {
  createNewInspectionSchema,
  getNewInspectionDraftKey,
  type NewInspectionValues,
} from '@/lib/inspections/vehicleForm';
import { getChecklistHref, ROUTES } from '@/lib/routes';
import type { TemplateSummary } from '@/lib/templates/template';
import { FALLBACK_CAR } from '@/store/settingsSchema';
import { useSettingsStore } from '@/store/settingsStore';
import { TemplateChoices } from './TemplateChoices';
import { VehicleFields } from './VehicleFields';

const DEFAULT_TEMPLATE_ID = 'standard';

interface NewInspectionScreenProps {
  templates: TemplateSummary[];
  /** Null unless the new car replaces a refused one. */
  refusedInspection: Inspection | null;
  storedDraft: StoredDraft<NewInspectionValues>;
}

function useInitialValues(refusedInspection: Inspection | null): NewInspectionValues {
  const defaultCar = useSettingsStore((settings) => settings.defaultCar);
  const [pickupDate] = useState(getToday);
  const { bodyStyle, colour } = refusedInspection ?? defaultCar ?? FALLBACK_CAR;
  return {
    vehicleLabel: refusedInspection?.vehicleLabel ?? '',
    vin: '',
    bodyStyle,
    colour,
    pickupDate,
    location: refusedInspection?.location ?? '',
    templateId: refusedInspection?.templateId ?? DEFAULT_TEMPLATE_ID,
  };
}

export function NewInspectionScreen({
  templates,
  refusedInspection,
  storedDraft,
}: NewInspectionScreenProps): ReactElement {
  const { t } = useTranslation();
  const form = usePersistentForm({
    draftKey: getNewInspectionDraftKey(refusedInspection?.id),
    storedDraft,
    savedValues: useInitialValues(refusedInspection),
    schema: createNewInspectionSchema(t),
  });
  const { control, values } = form;
  const [step, setStep] = useState<'vehicle' | 'checklist'>('vehicle');
  const saveInspection = useWrite(createInspection);
  const disableDiscardGuard = useDiscardGuard(form.isDirty, form.discardDraft);

  // The template of a draft or of a refused car may have been deleted or emptied since.
  const isTemplateUsable = templates.some(
    ({ id, itemCount }) => id === values.templateId && itemCount > 0,
  );
  const templateId = isTemplateUsable ? values.templateId : DEFAULT_TEMPLATE_ID;

  const showVehicleStep = (): void => setStep('vehicle');
  useHardwareBack(step === 'checklist' ? showVehicleStep : null);

  async function showChecklistStep(): Promise<void> {
    if (await form.validateValues()) setStep('checklist');
  }

  function startInspection(): Promise<boolean> {
    return form.submitValues(async (vehicle) => {
      const result = await saveInspection(vehicle, templateId, refusedInspection?.id);
      if (result.isSaved) {
        disableDiscardGuard();
        router.replace(getChecklistHref(result.value));
      }
      return result;
    });
  }

  if (step === 'vehicle') {
    return (
      <Screen
        key="vehicle"
        title={t('newInspection.title')}
        subtitle={t('newInspection.vehicleStep')}
        pinnedContent={<StepBar currentIndex={0} completion={[false, false]} />}
        footer={<Button label={t('common.next')} onPress={showChecklistStep} />}
        onBack={() => goBack(ROUTES.home)}
      >
        {refusedInspection && <Banner type="info" message={t('newInspection.replacement')} />}
        <VehicleFields control={control} values={values} onChange={form.updateValues} />
      </Screen>
    );
  }
  return (
    <Screen
      key="checklist"
      title={t('newInspection.title')}
      subtitle={t('newInspection.checklistStep')}
      pinnedContent={<StepBar currentIndex={1} completion={[true, false]} />}
      footer={<Button label={t('newInspection.start')} onPress={startInspection} />}
      onBack={showVehicleStep}
    >
      <TemplateChoices
        templates={templates}
        selectedId={templateId}
        onSelect={(selectedId) => form.updateValues({ templateId: selectedId })}
      />
    </Screen>
  );
}
