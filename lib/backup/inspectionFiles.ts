import { groupBy } from 'es-toolkit/array/groupBy';
import { uniq } from 'es-toolkit/array/uniq';
import { uniqBy } from 'es-toolkit/array/uniqBy';
import type { Timestamp } from '@/lib/dates';
import { getDefectState } from '@/lib/defects/history';
import type { FilePath } from '@/lib/device/fileStore';
import { getSignedCopyDirectory } from '@/lib/storage/paths';
import {
  getDamageOutcome,
  type DamagedFile,
  type PhotoGroup,
  type PhotoSubject,
} from './fileSubject';
import type { InspectionRecord, InspectionRows } from './manifest/inspectionRecord';

export interface StoredPhoto {
  fileName: string;
  subject: PhotoSubject;
  createdAt: Timestamp;
}

interface StoredPdf {
  signedCopyId: string;
  fileName: string;
  signedAt: Timestamp;
}

function getPhotoGroup({ checks, defects, drafts }: InspectionRows, ownerId: string): PhotoGroup {
  const defect = defects.find(({ id, checkId }) => (checkId ?? id) === ownerId);
  if (defect?.number && getDefectState(defect.history) !== 'withdrawn') {
    return { type: 'defectPhoto', defectNumber: defect.number };
  }
  const check = checks.find(({ id }) => id === ownerId);
  if (check) return { type: 'checkPhoto', checkText: check.text };
  return { type: drafts.some(({ id }) => id === ownerId) ? 'draftPhoto' : 'otherPhoto' };
}

/** Includes the photos of drafts, and deleted ones that an unprinted signed copy retains. */
export function listPhotoFileNames({ photos, signedCopyPhotos }: InspectionRows): string[] {
  return uniq([...photos, ...signedCopyPhotos].map(({ fileName }) => fileName));
}

/** Describes each file of `listPhotoFileNames`. */
export function listStoredPhotos(rows: InspectionRows): StoredPhoto[] {
  const ownedPhotos = rows.photos.map(({ fileName, createdAt, checkId, defectId, draftId }) => ({
    fileName,
    createdAt,
    ownerId: String(checkId ?? defectId ?? draftId),
  }));
  const retainedPhotos = rows.signedCopyPhotos.map(({ fileName, signedCopyId }) => ({
    fileName,
    createdAt: rows.inspection.createdAt,
    ownerId: signedCopyId,
  }));
  const photos = uniqBy([...ownedPhotos, ...retainedPhotos], ({ fileName }) => fileName);

  return Object.entries(groupBy(photos, ({ ownerId }) => ownerId)).flatMap(
    ([ownerId, ownerPhotos]) => {
      const group = getPhotoGroup(rows, ownerId);
      return ownerPhotos.map(({ fileName, createdAt }, index) => ({
        fileName,
        createdAt,
        subject: { ...group, photoNumber: index + 1 },
      }));
    },
  );
}

export function listStoredPdfs({ signedCopies }: InspectionRows): StoredPdf[] {
  return signedCopies.flatMap(({ id, fileNames, signedAt }) =>
    (fileNames ?? []).map((fileName) => ({ signedCopyId: id, fileName, signedAt })),
  );
}

export function getPdfPath({ signedCopyId, fileName }: Omit<StoredPdf, 'signedAt'>): FilePath {
  return `${getSignedCopyDirectory(signedCopyId)}/${fileName}`;
}

/** A photo with its three sizes is one step of progress, and so is a PDF. */
export function countFileSteps(rows: InspectionRows): number {
  return listPhotoFileNames(rows).length + listStoredPdfs(rows).length;
}

/** Returns the photos and PDFs that `record` has rows for, but no file or only a smaller one. */
export function listDamagedFiles(record: InspectionRecord): DamagedFile[] {
  const { vehicleLabel } = record.inspection;
  const filesByName = groupBy(record.photoFiles, ({ fileName }) => fileName);
  const pdfPaths = record.signedFiles.map(getPdfPath);

  const damagedPhotos = listStoredPhotos(record).flatMap(({ fileName, subject }) => {
    // The sizes of a photo are listed from the largest to the smallest.
    const outcome = getDamageOutcome(filesByName[fileName]?.[0]?.variant);
    return outcome ? [{ vehicleLabel, subject, outcome }] : [];
  });
  const lostPdfs = listStoredPdfs(record)
    .filter((pdf) => !pdfPaths.includes(getPdfPath(pdf)))
    .map(({ signedAt }): DamagedFile => ({
      vehicleLabel,
      subject: { type: 'signedCopy', signedAt },
      outcome: 'lost',
    }));
  return [...lostPdfs, ...damagedPhotos];
}

/** Removes the rows of the photos that have no file in `record`. */
export function removeLostPhotos(record: InspectionRecord): InspectionRecord {
  const fileNames = new Set(record.photoFiles.map(({ fileName }) => fileName));
  return {
    ...record,
    photos: record.photos.filter(({ fileName }) => fileNames.has(fileName)),
    signedCopyPhotos: record.signedCopyPhotos.filter(({ fileName }) => fileNames.has(fileName)),
  };
}
