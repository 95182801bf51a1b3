import { eq } from 'drizzle-orm';
import { unescape } from 'es-toolkit/string';
import { photos } from '@/lib/database/schema';
import { calculateChecksum } from '@/lib/photos/checksums';
import { composeReport } from '@/lib/report/compose/composeReport';
import { createPdf, printSignedCopy } from '@/lib/report/createPdf';
import { findReportContent } from '@/lib/report/reportContent';
import { createSignedCopy, listSignedCopies } from '@/lib/report/signedCopyRepository';
import { getPhotoPath } from '@/lib/storage/paths';
import { getCheckOwner, readPhotos, seedPhotos } from './seed';

const DEFAULT_OPTIONS = { includePhotos: true, language: 'en', region: 'US' };
const DIAGONAL_STROKE = [
  { x: 10, y: 20 },
  { x: 210, y: 120 },
];

export const BUYER_SIGNATURE = { name: 'Test Buyer', strokes: [DIAGONAL_STROKE], isTyped: false };

export function printReport({ storage, inspectionId, services }, options = {}, job = {}) {
  const { printer } = services;
  return createPdf(storage, inspectionId, { ...DEFAULT_OPTIONS, ...options }, { printer, ...job });
}

export async function readPreview({ storage, inspectionId }, options = {}) {
  const content = await storage.runRead((db) => findReportContent(db, inspectionId));
  return { content, report: composeReport(content, { ...DEFAULT_OPTIONS, ...options }) };
}

/** Returns everything that a report would say, apart from the time of its creation. */
export async function readReport(context) {
  return { ...(await readPreview(context)).report, createdAt: 0 };
}

export async function signReport(context, options = {}, signatures = {}) {
  return createSignedCopy(context.storage, await readPreview(context, options), {
    buyer: BUYER_SIGNATURE,
    dealer: 'declined',
    ...signatures,
  });
}

export function printCopy({ storage, services }, signedCopyId) {
  return printSignedCopy(storage, signedCopyId, { printer: services.printer });
}

export function readSignedCopies({ storage, inspectionId }) {
  return storage.runRead((db) => listSignedCopies(db, inspectionId));
}

/** Returns the visible text, in which every run of tags and white space is one space. */
export function extractText(html) {
  const body = html.slice(html.indexOf('<body>'));
  return unescape(body.replace(/<[^>]*>/g, ' ').replace(/\s+/g, ' '));
}

export const getLastHtml = ({ services }) => services.printer.printedHtml.at(-1);

/** For a report of one part. */
export async function printReportText(context, options = {}) {
  await printReport(context, options);
  return extractText(getLastHtml(context));
}

export function listPdfPaths({ services }) {
  return [...services.files.contents.keys()].filter((path) => path.endsWith('.pdf'));
}

/** Adds two distinct photos to each of the first checks. `byteSizes` has a size for each variant. */
export async function seedSizedPhotos(context, photoCount, byteSizes) {
  for (const checkId of context.checkIds.slice(0, photoCount / 2)) {
    await seedPhotos(context, getCheckOwner(context, checkId), 2);
  }
  const { files, runTransaction } = context.storage;
  for (const { id, fileName, checksums } of await readPhotos(context)) {
    for (const [variant, byteSize] of Object.entries(byteSizes)) {
      const path = getPhotoPath(fileName, variant);
      const bytes = Buffer.alloc(byteSize, fileName);
      files.addFile(path, bytes);
      checksums[variant] = await calculateChecksum(files, path, bytes);
    }
    await runTransaction((db) => db.update(photos).set({ checksums }).where(eq(photos.id, id)));
  }
}
