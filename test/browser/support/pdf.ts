import { readFile } from 'node:fs/promises';
import { extractText, getDocumentProxy, getResolvedPDFJS } from 'unpdf';
import { expect } from './fixtures';
import { getButton, getField, getRadio } from './locators';

// The PDF.js in unpdf needs this method, which Node.js has only from version 21.
// eslint-disable-next-line no-extend-native
ArrayBuffer.prototype.transferToFixedLength ??= function (length) {
  return this.slice(0, length);
};

/** In points. */
export const PAPER_SIZES = { a4: { width: 595, height: 842 }, letter: { width: 612, height: 792 } };

async function countPaintedImages(pdfPages) {
  const { OPS } = await getResolvedPDFJS();
  const operatorLists = await Promise.all(pdfPages.map((pdfPage) => pdfPage.getOperatorList()));
  return operatorLists
    .flatMap(({ fnArray }) => fnArray)
    .filter((operator) => operator === OPS.paintImageXObject).length;
}

/** Returns each run of text with its position on its page, in points. */
async function listTextItems(pdfPages) {
  const contents = await Promise.all(pdfPages.map((pdfPage) => pdfPage.getTextContent()));
  const items = contents.flatMap((content) => content.items).filter(({ str }) => str.trim());
  return items.map(({ str, width, transform: [, , , , left, y] }) => ({
    text: str,
    left,
    right: left + width,
    y,
  }));
}

/** In `pages` and `text`, every run of white space is one space. An emoji counts as an image. */
export async function readPdf(bytes) {
  // PDF.js takes ownership of the array, so it gets a copy.
  const document = await getDocumentProxy(new Uint8Array(bytes));
  const pages = (await extractText(document)).text.map((text) => text.replace(/\s+/g, ' '));
  const pdfPages = await Promise.all(pages.map((_, index) => document.getPage(index + 1)));
  const { width, height } = pdfPages[0].getViewport({ scale: 1 });
  return {
    bytes,
    pages,
    text: pages.join(' '),
    pageSize: { width: Math.round(width), height: Math.round(height) },
    imageCount: await countPaintedImages(pdfPages),
    textItems: await listTextItems(pdfPages),
  };
}

/** Presses the button, waits for the share sheet's stand-in, and reads the shared file. */
export async function downloadPdf(page, buttonName = /^(Create PDF|PDF erstellen)$/) {
  const pendingDownload = page.waitForEvent('download', { timeout: 60_000 });
  await getButton(page, buttonName).click();
  const download = await pendingDownload;
  const pdf = await readPdf(await readFile(await download.path()));
  return { ...pdf, fileName: download.suggestedFilename() };
}

export const FINISH_SIGNING = /^(Create signed copy|Abschließen)$/;

async function enterSignature(page, name) {
  await getField(page, /name$|^Name des/).fill(name);
  const pad = page.getByRole('img', { name: /signature$|^Unterschrift des/ });
  await pad.hover({ position: { x: 30, y: 100 } });
  const { x, y } = await pad.boundingBox();
  await page.mouse.down();
  await page.mouse.move(x + 80, y + 40, { steps: 3 });
  await page.mouse.move(x + 130, y + 110, { steps: 3 });
  await page.mouse.move(x + 220, y + 60, { steps: 3 });
  await page.mouse.up();
}

/**
 * Starts on Report, in either language, and stops before `FINISH_SIGNING` is pressed.
 * `dealerResponse` is the label of an option such as "Nobody present". Without it the dealer signs.
 */
export async function enterSignatures(
  page,
  { buyer = 'Test Buyer', dealer = 'Test Dealer', dealerResponse = '' } = {},
) {
  const nextButton = getButton(page, /^(Next|Weiter)$/);
  await getButton(page, /^(Sign now|Jetzt unterschreiben)$/).click();
  await nextButton.click();
  await enterSignature(page, buyer);
  await nextButton.click();
  await expect(getButton(page, FINISH_SIGNING)).toBeVisible();
  if (dealerResponse) await getRadio(page, dealerResponse).click();
  else await enterSignature(page, dealer);
}

/** Starts and ends on Report, and returns the signed copy. See `enterSignatures` for `signers`. */
export async function signAndDownloadPdf(page, signers = {}) {
  await enterSignatures(page, signers);
  return downloadPdf(page, FINISH_SIGNING);
}
