import type { PageLayout, Printer } from '@/lib/device/printer';
import type { Localizer } from '@/lib/i18n/localizer';
import { isolateDirection } from '@/lib/text';
import type { Block, PhotoData } from './block';
import { html, serializeHtml, trustMarkup, type Html } from './html';
import { buildPhotoRow } from './photoRow';
import { STYLE_SHEET } from './styleSheet';

type PageSetup = PageLayout & Pick<Printer, 'usesCssMargins'>;

/** The WebView on iOS would otherwise run scripts and load remote content. */
const CONTENT_SECURITY_POLICY = "default-src 'none'; style-src 'unsafe-inline'; img-src data:";

function buildStyleElement({ width, height, margins, usesCssMargins }: PageSetup): Html {
  const { top, right, bottom, left } = margins;
  const margin = usesCssMargins ? `margin: ${top}pt ${right}pt ${bottom}pt ${left}pt;` : '';
  return trustMarkup(
    `<style>@page { size: ${width}pt ${height}pt; ${margin} }${STYLE_SHEET}</style>`,
  );
}

/** Returns the HTML of one part. */
export function buildDocument(
  blocks: Block[],
  photoData: PhotoData,
  { t, language }: Localizer,
  pageSetup: PageSetup,
): string {
  const firstBodyBlock = blocks.find(({ isFileHeader }) => !isFileHeader);
  const sections = blocks.map((block) => {
    const title = block === firstBodyBlock && block.continuedTitle;
    const children = [
      title
        ? html`<h3>${t('report.pdf.continued', { title: isolateDirection(title) })}</h3>`
        : null,
      block.content,
      buildPhotoRow(block.photos, photoData, t),
    ];
    return html`<section class="${block.className ?? ''}">${children}</section>`;
  });

  const page = html`<!doctype html>
    <html lang="${language}">
      <head>
        <meta charset="utf-8" />
        <meta name="viewport" content="width=device-width, initial-scale=1" />
        <meta http-equiv="Content-Security-Policy" content="${CONTENT_SECURITY_POLICY}" />
        ${buildStyleElement(pageSetup)}
      </head>
      <body>
        ${sections}
      </body>
    </html>`;
  return serializeHtml(page);
}
