import * as v from 'valibot';
import { createLocalizer } from '@/lib/i18n/localizer';
import { createOrderSchema, listOptions } from '@/lib/order/orderForm';
import { parseOrderLines } from '@/lib/order/parseOrder';

const parseOrderOptions = (...input) => listOptions(parseOrderLines(...input));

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

test('an English order confirmation gives its options', () => {
  const text = `Dear Customer,
    Thank you for your order.
    Order Number: RN123456789
    Estimated Delivery: March 2027

    Model Y Long Range All-Wheel Drive\t$48,990
    Deep Blue Metallic Paint\t+$1,000
    19’’ Wheels\tIncluded
    Tow Package ($1,000)
    All-weather mats .......... No charge
    Destination Fee\t$1,390
    Referral discount\t-$500
    Total\t$51,880.00`;
  expect(parseOrderOptions(text)).toEqual([
    'Model Y Long Range All-Wheel Drive',
    'Deep Blue Metallic Paint',
    '19’’ Wheels',
    'Tow Package',
    'All-weather mats',
  ]);
});

test('a German order confirmation gives its options', () => {
  const text = `Auftragsbestätigung
    Bestell-Nr. 4711
    Sonderausstattung:
    1M6 Anhängevorrichtung anklappbar\t831,93\t990,00
    Wärmepumpe\t1.050,00 EUR
    3. Sitzreihe\t2.500,-- €
    Ladekabel Typ 2, 7,5 m\tSerie
    Überführungskosten\t1.090,00 €
    Gesamtpreis\t52.340,00 €
    Mit freundlichen Grüßen`;
  expect(parseOrderOptions(text)).toEqual([
    '1M6 Anhängevorrichtung anklappbar',
    'Wärmepumpe',
    '3. Sitzreihe',
    'Ladekabel Typ 2, 7,5 m',
  ]);
});

test.each([
  ['Paint:\nBlack\nInterior:\nBlack', ['Paint: Black', 'Interior: Black']],
  ['Anhängerkupplung:\n1.350 €\nFußmatten', ['Anhängerkupplung', 'Fußmatten']],
  ['Tow hitch:\nYes\nRoof rack:\nNo', ['Tow hitch']],
])('the label above a value is part of its option in %j', (text, expectedOptions) => {
  expect(parseOrderOptions(text)).toEqual(expectedOptions);
});

test.each([
  ['Winter package', 'Winter package\n- Heated seats\n- Heat pump'],
  ['Winterpaket', 'Winterpaket:\nSitzheizung\nWärmepumpe'],
  ['Model 3', 'Model 3\n\nTow hitch\nFloor mats'],
  ['Charging cable not included', 'Charging cable not included'],
])('the doubtful line "%s" is listed unticked', (expectedText, text) => {
  expect(parseOrderLines(text)[0]).toEqual({ text: expectedText, isOption: false });
});

test('an option that is already a check is not added again', () => {
  expect(parseOrderOptions('tow hitch\nFloor mats', ['Tow hitch'])).toEqual(['Floor mats']);
});

test.each([
  ['x'.repeat(201), /has more than 200 characters/],
  [Array.from({ length: 101 }, (_, index) => `Option ${index}`).join('\n'), /up to 100 options/],
])('an order past a limit is refused (%#)', (text, expectedMessage) => {
  const schema = createOrderSchema([], createLocalizer('en', 'US').t);
  const { issues } = v.safeParse(schema, { text, overrides: [] });
  expect(issues[0].message).toMatch(expectedMessage);
});
