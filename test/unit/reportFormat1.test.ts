import { getSignedCopy, listUnprintedCopyIds } from '@/lib/report/signedCopyRepository';
import { parseSnapshot } from '@/lib/report/snapshot';
import { openAppStorage } from '@/lib/storage/appStorage';
import { restoreFormat1Services } from '../support/format1';
import { extractText, getLastHtml, printCopy } from '../support/report';

let snapshot, text;
beforeAll(async () => {
  const services = restoreFormat1Services();
  const storage = await openAppStorage(services);
  const [signedCopyId] = await storage.runRead(listUnprintedCopyIds);
  ({ snapshot } = await storage.runRead((db) => getSignedCopy(db, signedCopyId)));
  await printCopy({ storage, services }, signedCopyId);
  text = extractText(getLastHtml({ services }));
});

const upgradeFirstDefect = (changes) =>
  parseSnapshot({ ...snapshot, defects: [{ ...snapshot.defects[0], ...changes }] }).defects[0];

test.each([
  'Accepted with conditions Conditions Align the door',
  '1 Left rear door · Gap or alignment Uneven gap Moderate Will fix',
  'Could not check: Wet',
  'Keyday is a guide only and does not replace an expert appraisal. It gives no legal advice. Keyday is not',
  'Dealer: Test Dealer Signed by typing the name',
])('the copy keeps “%s”', (statement) => {
  expect(text).toContain(statement);
});

test.each(['A signature confirms', 'Handover', 'window for reporting'])(
  'the copy gains no “%s”',
  (statement) => {
    expect(text).not.toContain(statement);
  },
);

test('a fixed defect gains no pin', () => {
  expect(text).toContain('Left Front Right 1 Rear');
});

test('a failed built-in check gains no failure title and no location', () => {
  expect(upgradeFirstDefect({ location: null, kind: null })).toMatchObject({
    title: 'Failed check “Body has no dents or creases”',
    location: null,
  });
});

test('a Pass gains no “apart from”', () => {
  const paintCheck = { ...snapshot.checks[2], status: 'pass', uncheckedReason: null };
  const [section] = parseSnapshot({ ...snapshot, checks: [paintCheck] }).sections;
  expect(section).toMatchObject({ title: 'Paint', checks: [{ qualifiedResult: null }] });
});

test('a late defect keeps its label', () => {
  const { history } = upgradeFirstDefect({ isFoundAfterDecision: true });
  expect(history[0].text).toMatch(/^Found after the decision · /);
});
