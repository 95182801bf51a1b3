import { unionBy } from 'es-toolkit/array/unionBy';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import {
  AppText,
  Button,
  Card,
  FormField,
  LinkRow,
  ListGroup,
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
  listOrderLines,
  MAX_ORDER_TEXT_LENGTH,
  type OrderFormValues,
} from '@/lib/order/orderForm';
import { addOrderOptions } from '@/lib/order/orderRepository';
import type { OrderLine } from '@/lib/order/parseOrder';
import { getCheckHref, getInspectionHref } from '@/lib/routes';
import { OrderLineList } from './OrderLineList';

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
  const form = usePersistentForm<OrderFormValues, { options: string[] }>({
    draftKey: getOrderDraftKey(inspectionId),
    storedDraft,
    savedValues: { text: '', overrides: [] },
    schema: createOrderSchema(existingOptions, t),
  });
  const saveOptions = useWrite(addOrderOptions);
  const disableDiscardGuard = useDiscardGuard(form.isDirty, form.discardDraft);
  const lines = listOrderLines(form.values, existingOptions);
  const closeScreen = (): void => goBack(getInspectionHref(inspectionId, 'vehicle'));

  function overrideLine(line: OrderLine): void {
    form.updateValues({ overrides: unionBy([line], form.values.overrides, ({ text }) => text) });
  }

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
          name="text"
          label={t('order.fieldLabel')}
          placeholder={t('order.placeholder')}
          maxLength={MAX_ORDER_TEXT_LENGTH}
        />
      </Card>
      {lines.length > 0 && <OrderLineList lines={lines} onChange={overrideLine} />}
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
