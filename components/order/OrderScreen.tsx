import { router } from 'expo-router';
import type { ReactElement } from 'react';
import {
  AppText,
  Button,
  Card,
  FormField,
  LinkRow,
  ListGroup,
  RowContent,
  Screen,
  Section,
} from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import type { StoredDraft } from '@/hooks/useDraft';
import { useLocalizer } from '@/hooks/useLocalizer';
import { usePersistentForm } from '@/hooks/usePersistentForm';
import { useWrite } from '@/hooks/useWrite';
import type { Check } from '@/lib/checks/checkRepository';
import {
  createOrderSchema,
  getOrderDraftKey,
  MAX_ORDER_OPTIONS,
  MAX_ORDER_TEXT_LENGTH,
  type OrderFormValues,
} from '@/lib/order/orderForm';
import { addOrderOptions } from '@/lib/order/orderRepository';
import { parseOrderOptions } from '@/lib/order/parseOrder';
import { getCheckHref, getInspectionHref } from '@/lib/routes';

interface OrderScreenProps {
  inspectionId: string;
  orderChecks: Check[];
  storedDraft: StoredDraft<OrderFormValues>;
}

export function OrderScreen({
  inspectionId,
  orderChecks,
  storedDraft,
}: OrderScreenProps): ReactElement {
  const { t, language } = useLocalizer();
  const existingOptions = orderChecks.map(({ text }) => text[language]);
  const form = usePersistentForm({
    draftKey: getOrderDraftKey(inspectionId),
    storedDraft,
    savedValues: { options: '' },
    schema: createOrderSchema(existingOptions, t),
  });
  const saveOptions = useWrite(addOrderOptions);
  const disableDiscardGuard = useDiscardGuard(form.isDirty, form.discardDraft);
  const newOptions = parseOrderOptions(form.values.options, existingOptions);
  const closeScreen = (): void => goBack(getInspectionHref(inspectionId, 'vehicle'));

  async function handleSave(): Promise<void> {
    if (!(await form.submitValues(({ options }) => saveOptions(inspectionId, options)))) return;
    disableDiscardGuard();
    closeScreen();
  }

  return (
    <Screen
      title={t('order.title')}
      footer={<Button label={t('common.save')} onPress={handleSave} />}
      onBack={closeScreen}
    >
      <Card>
        <AppText variant="secondary" color="inkSoft">
          {t('order.introduction')}
        </AppText>
        <FormField
          multiline
          control={form.control}
          name="options"
          label={t('order.fieldLabel')}
          placeholder={t('order.placeholder')}
          maxLength={MAX_ORDER_TEXT_LENGTH}
        />
      </Card>
      {newOptions.length > 0 && (
        <Section title={t('order.newChecks', { count: newOptions.length })}>
          <ListGroup>
            {newOptions.slice(0, MAX_ORDER_OPTIONS).map((option) => (
              <RowContent key={option} title={option} />
            ))}
          </ListGroup>
        </Section>
      )}
      {orderChecks.length > 0 && (
        <Section title={t('checklist.sections.order')}>
          <ListGroup>
            {orderChecks.map(({ id, text }) => (
              <LinkRow
                key={id}
                icon="checklist"
                title={text[language]}
                onPress={() => router.navigate(getCheckHref(inspectionId, id))}
              />
            ))}
          </ListGroup>
        </Section>
      )}
    </Screen>
  );
}
