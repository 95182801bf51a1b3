import * as v from 'valibot';
import { createLocalizer } from '@/lib/i18n/localizer';
import { createOrderSchema } from '@/lib/order/orderForm';
import { parseOrderOptions } from '@/lib/order/parseOrder';

test.each([
  ['plain lines', 'Tow hitch\n19" winter wheels'],
  ['empty lines and spaces', '\r\n  Tow   hitch \r\n\r\n19" winter wheels\r\n'],
  ['bullets', '• Tow hitch\n- [ ] 19" winter wheels'],
  ['numbers', '1. Tow hitch\n2) 19" winter wheels'],
  ['a title with a colon', 'My options:\nTow hitch\n19" winter wheels'],
  ['a title above a list', 'My order\n- Tow hitch\n- 19" winter wheels'],
  ['a title that stands apart', 'My order\n\nTow hitch\n19" winter wheels'],
  ['an underlined title', 'My order\n=====\nTow hitch\n19" winter wheels'],
  ['prices beside the options', 'Tow hitch\t$1,000\n19" winter wheels ... 2.950,00 €'],
  ['prices beneath the options', 'Tow hitch\n1.350,- €\n19" winter wheels\nIncluded'],
  ['a repeated option', 'Tow hitch\n19" winter wheels\nTOW HITCH'],
])('an order with %s has two options', (_description, text) => {
  expect(parseOrderOptions(text)).toEqual(['Tow hitch', '19" winter wheels']);
});

test('an option that is already a check is not added again', () => {
  expect(parseOrderOptions('tow hitch\nFloor mats', ['Tow hitch'])).toEqual(['Floor mats']);
});

test.each([
  ['x'.repeat(201), /has more than 200 characters/],
  [Array.from({ length: 101 }, (_, index) => `Option ${index}`).join('\n'), /up to 100 options/],
])('an order past a limit is refused (%#)', (options, expectedMessage) => {
  const schema = createOrderSchema([], createLocalizer('en', 'US').t);
  expect(v.safeParse(schema, { options }).issues[0].message).toMatch(expectedMessage);
});
