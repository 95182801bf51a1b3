import { omit, sortBy } from 'es-toolkit';
import { readPhoneState } from './backup';

/** Every save of a template renews the ids of its sections and items, and so does a restore. */
function readComparableState(phone) {
  const { tables, files } = readPhoneState(phone);
  return {
    ...tables,
    drafts: sortBy(tables.drafts, ['id']),
    template_sections: tables.template_sections.map((row) => omit(row, ['id'])),
    template_items: tables.template_items.map((row) => omit(row, ['id', 'section_id'])),
    files,
  };
}

/** The order of the keys in a JSON column is no part of its value. */
function parseJsonColumns(state) {
  return JSON.parse(JSON.stringify(state), (key, value) => {
    const isJsonColumn = ['history', 'location', 'summary', 'handover', 'checksums'].includes(key);
    return isJsonColumn && /^[[{]/.test(value) ? JSON.parse(value) : value;
  });
}

export function expectEqualPhones(newPhone, oldPhone) {
  expect(parseJsonColumns(readComparableState(newPhone))).toEqual(
    parseJsonColumns(readComparableState(oldPhone)),
  );
}
