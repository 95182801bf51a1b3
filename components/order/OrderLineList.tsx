import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { CheckboxRow, Section } from '@/components/core';
import { PagedListGroup } from '@/components/templates';
import { listOptions } from '@/lib/order/orderForm';
import type { OrderLine } from '@/lib/order/parseOrder';

interface OrderLineListProps {
  lines: OrderLine[];
  onChange(line: OrderLine): void;
}

export function OrderLineList({ lines, onChange }: OrderLineListProps): ReactElement {
  const { t } = useTranslation();
  const title = t('order.newChecks', { count: listOptions(lines).length });

  return (
    <Section title={title}>
      <PagedListGroup
        label={title}
        items={lines}
        renderItem={({ text, isOption }) => (
          <CheckboxRow
            key={text}
            title={text}
            value={isOption}
            onChange={(isTicked) => onChange({ text, isOption: isTicked })}
          />
        )}
      />
    </Section>
  );
}
