import type { TFunction } from 'i18next';
import * as v from 'valibot';
import { MAX_CHECK_TEXT_LENGTH } from '@/constants/limits';
import { createDraftKey, type DraftKey } from '@/lib/drafts/draftKey';
import { formatExcerpt } from '@/lib/text';
import { parseOrderLines, type OrderLine } from './parseOrder';

export const MAX_ORDER_TEXT_LENGTH = 10_000;
const MAX_ORDER_OPTIONS = 100;
const EXCERPT_LENGTH = 30;

export const orderDraftSchema = v.object({
  text: v.string(),
  /** The lines that the user has ticked or unticked. */
  overrides: v.array(v.object({ text: v.string(), isOption: v.boolean() })),
});
export type OrderFormValues = v.InferOutput<typeof orderDraftSchema>;

export const getOrderDraftKey = (inspectionId: string): DraftKey =>
  createDraftKey('order', inspectionId);

export function listOrderLines(
  { text, overrides }: OrderFormValues,
  existingOptions: string[],
): OrderLine[] {
  return parseOrderLines(text, existingOptions).map(
    (line) => overrides.find((override) => override.text === line.text) ?? line,
  );
}

export function listOptions(lines: OrderLine[]): string[] {
  return lines.filter(({ isOption }) => isOption).map(({ text }) => text);
}

function findOrderError(options: string[], existingCount: number, t: TFunction): string | null {
  if (existingCount + options.length > MAX_ORDER_OPTIONS) {
    return t('order.errors.tooMany', { limit: MAX_ORDER_OPTIONS });
  }
  const longOption = options.find((option) => option.length > MAX_CHECK_TEXT_LENGTH);
  if (!longOption) return null;
  const excerpt = formatExcerpt(longOption, EXCERPT_LENGTH);
  return t('order.errors.tooLong', { excerpt, limit: MAX_CHECK_TEXT_LENGTH });
}

/** Its output holds only the options that are not among `existingOptions`. */
export function createOrderSchema(
  existingOptions: string[],
  t: TFunction,
): v.GenericSchema<OrderFormValues, { options: string[] }> {
  return v.pipe(
    orderDraftSchema,
    v.transform((values) => ({
      ...values,
      options: listOptions(listOrderLines(values, existingOptions)),
    })),
    v.forward(
      v.rawCheck(({ dataset, addIssue }) => {
        const message =
          dataset.typed && findOrderError(dataset.value.options, existingOptions.length, t);
        if (message) addIssue({ message });
      }),
      ['text'],
    ),
  );
}
