import { round } from 'es-toolkit/math/round';
import type { TFunction } from 'i18next';
import { photoRingColors } from '@/constants/colors';
import { printSizes } from '@/constants/print';
import { getRingGeometry } from '@/lib/photos/ring';
import type { ReportPhoto } from '../report';
import type { CaptionedPhoto, PhotoData } from './block';
import { html, trustMarkup, type Html, type HtmlValue } from './html';

/** A vector overlay, so that the JPEG below it is embedded unchanged. */
function buildRing(photo: ReportPhoto): HtmlValue {
  if (!photo.ring) return null;
  const { centerX, centerY, radius, strokeWidth, outlineWidth } = getRingGeometry(
    photo.ring,
    photo,
  );
  const circle = html`<circle
    cx="${round(centerX)}"
    cy="${round(centerY)}"
    r="${round(radius)}"
  />`;
  return html`
    <svg viewBox="0 0 ${photo.width} ${photo.height}" fill="none">
      <g stroke="${photoRingColors.outline}" stroke-width="${outlineWidth}">${circle}</g>
      <g stroke="${photoRingColors.stroke}" stroke-width="${strokeWidth}">${circle}</g>
    </svg>
  `;
}

function buildImage(photo: ReportPhoto, base64: string): Html {
  const { width, height } = photo;
  // Every photo has the same long edge.
  const printedWidth = round(Math.min(1, width / height) * printSizes.photo, 2);
  // Base64 needs no escaping, and scanning megabytes of it would block the JavaScript thread.
  const source = trustMarkup(`data:image/jpeg;base64,${base64}`);
  return html`
    <div class="photo" style="width: ${printedWidth}pt">
      <img width="${width}" height="${height}" src="${source}" />${buildRing(photo)}
    </div>
  `;
}

export function buildPhotoRow(
  photos: CaptionedPhoto[],
  photoData: PhotoData,
  t: TFunction,
): HtmlValue {
  if (photos.length === 0) return null;
  const gap = html`<p class="missing-photo strong fail">${t('report.pdf.missingPhoto')}</p>`;
  const figures = photos.map((photo) => {
    const base64 = photoData.get(photo.fileName);
    return html`
      <figure>
        ${base64 ? buildImage(photo, base64) : gap}
        <figcaption class="detail">${photo.caption}</figcaption>
      </figure>
    `;
  });
  return html`<div class="pair photos">${figures}</div>`;
}
