import type { TFunction } from 'i18next';
import * as v from 'valibot';
import { MAX_CHECK_TEXT_LENGTH } from '@/constants/limits';
import { createDraftKey, type DraftKey } from '@/lib/drafts/draftKey';
import { formatExcerpt } from '@/lib/text';
import { parseOrderOptions } from './parseOrder';

export const MAX_ORDER_TEXT_LENGTH = 10_000;
export const MAX_ORDER_OPTIONS = 100;
const EXCERPT_LENGTH = 30;

export const orderDraftSchema = v.object({ options: v.string() });
export type OrderFormValues = v.InferOutput<typeof orderDraftSchema>;

export const getOrderDraftKey = (inspectionId: string): DraftKey =>
  createDraftKey('order', inspectionId);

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
  return v.object({
    options: v.pipe(
      v.string(),
      v.rawTransform(({ dataset, addIssue }) => {
        const options = parseOrderOptions(dataset.value, existingOptions);
        const message = findOrderError(options, existingOptions.length, t);
        if (message) addIssue({ message });
        return options;
      }),
    ),
  });
}
