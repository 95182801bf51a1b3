// Prints real PDFs from Node.js, which is much cheaper than entering the data on screen.
import { eq } from 'drizzle-orm';
import { createDiskFileStore } from '@/dev/bench/diskFileStore';
import { createNodePrinter, openNodeStorage } from '@/dev/bench/report/nodeDevice';
import { seedPhotoFiles } from '@/dev/bench/seedPhotoFiles';
import { launchChromiumPrinter } from '@/dev/server/chromiumPrinter';
import { listChecks, passPendingChecks } from '@/lib/checks/checkRepository';
import { defects, photos } from '@/lib/database/schema';
import { SEVERITIES } from '@/lib/defects/classification';
import { insertDefectRow } from '@/lib/defects/historyRepository';
import { CAR_ENDS, CAR_SIDES, hasEnds, hasSides } from '@/lib/defects/location';
import { createId } from '@/lib/ids';
import { createInspection } from '@/lib/inspections/createInspection';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import { composeReport } from '@/lib/report/compose/composeReport';
import { renderReport } from '@/lib/report/pdf/renderReport';
import { findReportContent } from '@/lib/report/reportContent';
import { readPdf } from './pdf';

export const VIN = '1G4AH59H45G118341';

const VEHICLE = {
  vehicleLabel: 'Black crossover',
  vin: VIN,
  bodyStyle: 'crossover',
  colour: 'black',
  pickupDate: '2027-03-10',
  location: 'Delivery centre',
};
const HANDOVER = { at: Date.UTC(2027, 2, 10, 9, 10), timeZone: 'Europe/Berlin', isEstimate: false };
const ACCEPTANCE = {
  decision: 'accept_conditions',
  decisionText: 'The paint is repaired as promised.',
  decidedAt: HANDOVER.at,
  handover: HANDOVER,
  odometer: { value: 12, unit: 'mi' },
  orderNumber: 'RN 1234',
  reportingWindow: { type: '3days' },
  distanceLimit: { value: 100, unit: 'mi' },
};
const PARTS = ['doors', 'hood', 'fenders', 'roof', 'frontBumper', 'trunk', 'wheels'];
const KINDS = ['scratch', 'chip', 'paintFlaw', 'scuff'];
/** An upright photo takes the most room. */
const PHOTO_SIZE = { width: 240, height: 320 };

const pickOption = (options, index) => options[index % options.length];

/** The dealer will fix the first half, and disputes the rest. */
function describePaintFault(index, count) {
  const part = pickOption(PARTS, index);
  return {
    location: {
      part,
      side: hasSides(part) ? pickOption(CAR_SIDES, index) : null,
      end: hasEnds(part) ? pickOption(CAR_ENDS, index >> 1) : null,
      pin: null,
    },
    kind: pickOption(KINDS, index),
    severity: pickOption(SEVERITIES, index),
    note: 'About 4 cm long, and visible from a metre away in daylight',
    dealerAnswer: index < count / 2 ? 'willFix' : 'disputed',
    repairDueOn: '2027-03-24',
  };
}

export async function openNodeReporter(rootDirectory) {
  const files = createDiskFileStore(rootDirectory);
  const storage = await openNodeStorage(files);
  const chromium = await launchChromiumPrinter({ isPageReused: true });
  const [fileName] = await seedPhotoFiles(files, [1000], PHOTO_SIZE);

  /** Returns the id of an accepted car whose checks all pass. Each fault has a note and a photo. */
  async function seedPaintFaults(count, inspectionChanges = {}, defectChanges = {}) {
    const inspectionId = await createInspection(storage, VEHICLE, 'essentials');
    const checks = await storage.runRead((db) => listChecks(db, inspectionId));
    await passPendingChecks(
      storage,
      checks.map(({ id }) => id),
    );
    await updateInspection(storage, inspectionId, { ...ACCEPTANCE, ...inspectionChanges });
    await storage.runTransaction(async (db) => {
      const createdAt = HANDOVER.at - 60_000;
      const photo = { ...PHOTO_SIZE, inspectionId, fileName, sourceName: fileName, createdAt };
      for (let index = 0; index < count; index += 1) {
        const defectId = await insertDefectRow(db, { inspectionId, checkId: null }, createdAt);
        const values = { ...describePaintFault(index, count), ...defectChanges };
        await db.update(defects).set(values).where(eq(defects.id, defectId));
        await db.insert(photos).values({ ...photo, id: createId(), defectId });
      }
    });
    return inspectionId;
  }

  /** Runs the steps of `createPdf`, whose `import()` Playwright's loader cannot resolve. */
  async function printReport(inspectionId, { signatures = null, ...options } = {}) {
    const content = await storage.runRead((db) => findReportContent(db, inspectionId));
    const report = composeReport(content, {
      includePhotos: true,
      language: 'en',
      region: 'US',
      ...options,
    });
    const printer = createNodePrinter(chromium, files);
    const { paths } = await renderReport(files, { ...report, signatures }, 'cache/output', {
      printer,
    });
    return readPdf(await files.readBytes(paths[0]));
  }

  return { files, storage, seedPaintFaults, printReport, close: chromium.close };
}
