// What English and German order confirmations print besides the options.

const CURRENCY = String.raw`(?:[$€£]|EUR|USD|GBP|CHF)`;
const AMOUNT = String.raw`\d[\d.,'’]*[-–]{0,2}`;
/** A price column can omit the currency. */
const AMOUNT_WITH_CENTS = String.raw`\d{1,3}(?:[.,'’]?\d{3})?[.,]\d{2}`;
const INCLUDED =
  'included|no charge|no cost|n/c|yes|inklusive|inbegriffen|enthalten|ohne aufpreis|serie|serienmäßig|ja';
const PRICE = `[-−+(]?(?:${CURRENCY} ?${AMOUNT}|${AMOUNT} ?${CURRENCY}|${AMOUNT_WITH_CENTS}|${INCLUDED})[)*]?`;

/** Stands beside or beneath an option. A table can have a net and a gross price. */
export const TRAILING_PRICE = new RegExp(`(?:^|[ :…]|[.]{2})${PRICE}(?: ${PRICE})?$`, 'i');

const CHARGES =
  /\b(?:(?:sub)?total|price|fees?|tax(?:es)?|vat|deposit|discount|balance|amount due)$|(?:summe|preis|betrag|gebühr(?:en)?|kosten|steuer|mwst|anzahlung|rabatt|nachlass|überführung)$/i;
const ORDER_DETAILS =
  /^(?:order (?:number|no|date|summary|confirmation)|(?:estimated )?delivery|vin|fin|(?:bestell|auftrags|kunden|fahrgestell|liefer)-?(?:nummer|nr|datum|termin|bestätigung))\b|^order #/i;
const GREETINGS =
  /^(?:dear|hello|thank you|(?:kind|best) regards|sehr geehrter?|hallo|guten tag|vielen dank|mit freundlichen)\b/i;
const NOT_ORDERED = /(?:not included|nicht (?:enthalten|inbegriffen|inklusive)|: (?:no|nein))$/i;

/** `text` is a line without its price. */
export function isOrderBoilerplate(text: string): boolean {
  return [CHARGES, ORDER_DETAILS, GREETINGS].some((pattern) => pattern.test(text));
}

export function isMarkedAsNotOrdered(line: string): boolean {
  return NOT_ORDERED.test(line);
}
