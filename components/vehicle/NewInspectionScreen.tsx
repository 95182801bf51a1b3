import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Screen, StepBar } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import { useHardwareBack } from '@/hooks/useHardwareBack';
import { useCreateInspection } from '@/hooks/useInspections';
import { getToday } from '@/lib/dates';
import { getChecklistHref } from '@/lib/routes';
import type { TemplateSummary } from '@/lib/templates/template';
import { useSettingsStore } from '@/store/settingsStore';
import { TemplateChoices } from './TemplateChoices';
import { useVehicleForm } from './useVehicleForm';
import { VehicleFields } from './VehicleFields';

export function NewInspectionScreen({ templates }: { templates: TemplateSummary[] }): ReactElement {
  const { t } = useTranslation();
  const { defaultBody, defaultColour } = useSettingsStore();
  const form = useVehicleForm({
    vehicleLabel: '',
    vin: '',
    bodyStyle: defaultBody,
    colour: defaultColour,
    pickupDate: getToday(),
    location: '',
  });
  const [step, setStep] = useState<'vehicle' | 'checklist'>('vehicle');
  const [templateId, setTemplateId] = useState('standard');
  const createInspection = useCreateInspection();
  const disableDiscardGuard = useDiscardGuard(form.isDirty);

  const showVehicleStep = (): void => setStep('vehicle');
  useHardwareBack(step === 'checklist' ? showVehicleStep : null);

  function showChecklistStep(): void {
    if (!form.validateValues()) return;
    setStep('checklist');
  }

  async function startInspection(): Promise<void> {
    const result = await createInspection(form.values, templateId);
    if (!result.isSaved) return;
    disableDiscardGuard();
    router.replace(getChecklistHref(result.value));
  }

  if (step === 'vehicle') {
    return (
      <Screen
        key="vehicle"
        title={t('newInspection.title')}
        subtitle={t('newInspection.vehicleStep')}
        pinnedContent={<StepBar currentIndex={0} completion={[false, false]} />}
        footer={<Button label={t('common.next')} onPress={showChecklistStep} />}
        onBack={() => goBack('/')}
      >
        <VehicleFields form={form} />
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
      <TemplateChoices templates={templates} selectedId={templateId} onSelect={setTemplateId} />
    </Screen>
  );
}
