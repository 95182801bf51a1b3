import { memoize } from 'es-toolkit/function/memoize';
import { createInstance, type i18n, type TFunction } from 'i18next';
import { parseIsoDate, type IsoDate, type Timestamp } from '@/lib/dates';
import type { Distance } from '@/lib/inspections/readings';
import { de } from '@/locales/de';
import { en } from '@/locales/en';
import type { Language } from './language';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: typeof en };
  }
}

/** Translates and formats for one language and region, on screens and in the PDF alike. */
export interface Localizer {
  i18n: i18n;
  t: TFunction;
  language: Language;
  /** The device's region code, such as `US`. */
  region: string | null;
  /** The BCP 47 tag of `language` and `region`. */
  locale: string;
  formatDate(isoDate: IsoDate): string;
  formatTime(timestamp: Timestamp): string;
  formatDateTime(timestamp: Timestamp): string;
  formatNumber(value: number): string;
  formatDistance(distance: Distance): string;
}

const DATE_OPTIONS = { year: 'numeric', month: 'short', day: 'numeric' } as const;
const TIME_OPTIONS = { hour: 'numeric', minute: '2-digit' } as const;

function createI18n(language: Language): i18n {
  const instance = createInstance();
  void instance.init({
    lng: language,
    resources: { en: { translation: en }, de: { translation: de } },
    initAsync: false,
    // React Native renders plain text, and the report template escapes its own values.
    interpolation: { escapeValue: false },
  });
  return instance;
}

/** i18next resolves a key anew on each call, which is a tenth of the time that a row takes to render. */
function memoizePlainTexts(t: TFunction): TFunction {
  const translate = t as (key: string, values?: object) => string;
  const getPlainText = memoize((key: string) => translate(key));
  return ((key: string, values?: object) =>
    values ? translate(key, values) : getPlainText(key)) as TFunction;
}

/** Constructing a `DateTimeFormat` is slow, so one is reused until the device changes time zone. */
function createDateFormatter(
  locale: string,
  options: Intl.DateTimeFormatOptions,
): (instant: Date | Timestamp) => string {
  const getFormat = memoize((_timeZoneOffset: number) => new Intl.DateTimeFormat(locale, options));
  return (instant) => getFormat(new Date().getTimezoneOffset()).format(instant);
}

/** Times are formatted in `timeZone`, or else in the device's time zone. */
export function createLocalizer(
  language: Language,
  region: string | null,
  timeZone?: string,
): Localizer {
  const instance = createI18n(language);
  const locale = region ? `${language}-${region}` : language;
  const formatDay = createDateFormatter(locale, DATE_OPTIONS);
  const formatNumber = (value: number): string => value.toLocaleString(locale);

  return {
    i18n: instance,
    t: memoizePlainTexts(instance.t),
    language,
    region,
    locale,
    formatDate: (isoDate) => formatDay(parseIsoDate(isoDate)),
    formatTime: createDateFormatter(locale, { ...TIME_OPTIONS, timeZone }),
    formatDateTime: createDateFormatter(locale, { ...DATE_OPTIONS, ...TIME_OPTIONS, timeZone }),
    formatNumber,
    formatDistance: ({ value, unit }) => `${formatNumber(value)} ${unit}`,
  };
}
