// Columns named `…At` hold a Timestamp, and columns named `…On` or `…Date` an IsoDate.
import { sql } from 'drizzle-orm';
import {
  check,
  index,
  integer,
  primaryKey,
  real,
  sqliteTable,
  text,
  uniqueIndex,
} from 'drizzle-orm/sqlite-core';
import type { CheckStatus, UncheckedReason } from '@/lib/checks/status';
import type { DealerAnswer, DefectKind, Severity } from '@/lib/defects/classification';
import type { DefectEvent } from '@/lib/defects/history';
import type { DefectLocation } from '@/lib/defects/location';
import type { ReportingWindow } from '@/lib/followUp/reportingWindow';
import type { LocalizedText } from '@/lib/i18n/language';
import type { BodyStyle, CarColour } from '@/lib/inspections/appearance';
import type { Decision } from '@/lib/inspections/decision';
import type { Handover } from '@/lib/inspections/handover';
import type { Distance } from '@/lib/inspections/readings';
import type { RefusedCar } from '@/lib/inspections/refusedCar';
import type { PhotoChecksums } from '@/lib/photos/checksums';
import type { PhotoRing } from '@/lib/photos/ring';
import type { SignedCopySummary } from '@/lib/report/signedCopySummary';
import type { VinComparison } from '@/lib/vin/vin';
import type { WalkStop } from '@/lib/walk/stops';

const CASCADE = { onDelete: 'cascade' } as const;
const JSON_MODE = { mode: 'json' } as const;

export const inspections = sqliteTable('inspections', {
  id: text().primaryKey(),
  vehicleLabel: text().notNull(),
  vin: text(),
  vinComparison: text().$type<VinComparison>(),
  bodyStyle: text().$type<BodyStyle>().notNull(),
  colour: text().$type<CarColour>().notNull(),
  pickupDate: text().notNull(),
  location: text(),
  odometer: text(JSON_MODE).$type<Distance>(),
  chargePercent: real(),
  /** Not a foreign key: an inspection outlives its template. */
  templateId: text().notNull(),
  templateName: text(JSON_MODE).$type<LocalizedText>().notNull(),
  /** Null while the inspection is in progress. */
  decision: text().$type<Decision>(),
  decisionText: text(),
  decidedAt: integer(),
  /** Null unless the car is refused. Unlike `decidedAt`, it survives a reworded reason. */
  refusedAt: integer(),
  /** Defect numbers up to this one have been in a decision or an export, and are never reused. */
  lastReservedDefectNumber: integer().notNull().default(0),
  /** Null unless the car is accepted. */
  handover: text(JSON_MODE).$type<Handover>(),
  reportingWindow: text(JSON_MODE).$type<ReportingWindow>(),
  distanceLimit: text(JSON_MODE).$type<Distance>(),
  orderNumber: text(),
  dealerEmail: text(),
  refusedCar: text(JSON_MODE).$type<RefusedCar>(),
  /** The time of the last backup file that holds this inspection. */
  backedUpAt: integer(),
  /** Set on a copy that a restore added beside a differing original. */
  restoredAt: integer(),
  createdAt: integer().notNull(),
  updatedAt: integer().notNull(),
});

export const checks = sqliteTable(
  'checks',
  {
    id: text().primaryKey(),
    inspectionId: text()
      .notNull()
      .references(() => inspections.id, CASCADE),
    /** The stable key of a built-in check. */
    key: text(),
    sectionIndex: integer().notNull(),
    sectionTitle: text(JSON_MODE).$type<LocalizedText>().notNull(),
    /** The index within the section. */
    itemIndex: integer().notNull(),
    stop: text().$type<WalkStop>(),
    text: text(JSON_MODE).$type<LocalizedText>().notNull(),
    hint: text(JSON_MODE).$type<LocalizedText>(),
    status: text().$type<CheckStatus>(),
    uncheckedReason: text().$type<UncheckedReason>(),
    note: text().notNull().default(''),
    updatedAt: integer().notNull(),
    /** When the check went from no status to one. Null while it has none. */
    checkedAt: integer(),
    /** When `uncheckedReason` was set. A later status erases neither. */
    uncheckedAt: integer(),
  },
  (table) => [index('checks_inspection_status').on(table.inspectionId, table.status)],
);

/** A row with a `checkId` belongs to a check that has failed. A row without one is a damage entry. */
export const defects = sqliteTable(
  'defects',
  {
    id: text().primaryKey(),
    inspectionId: text()
      .notNull()
      .references(() => inspections.id, CASCADE),
    checkId: text().references(() => checks.id, CASCADE),
    /** Null for a withdrawn defect whose number another defect took. */
    number: integer(),
    location: text(JSON_MODE).$type<DefectLocation>(),
    kind: text().$type<DefectKind>(),
    severity: text().$type<Severity>(),
    /** Empty for a failed check, whose note is in `checks`. */
    note: text().notNull().default(''),
    dealerAnswer: text().$type<DealerAnswer>(),
    repairDueOn: text(),
    recordedAt: integer().notNull(),
    history: text(JSON_MODE).$type<DefectEvent[]>().notNull(),
    isNamed: integer({ mode: 'boolean' }).notNull(),
  },
  (table) => [
    uniqueIndex('defects_inspection_number').on(table.inspectionId, table.number),
    uniqueIndex('defects_check').on(table.checkId),
  ],
);

/** The condition for a defect that is not withdrawn. */
export const isListedDefect = sql`${defects.history} ->> '$[#-1].type' <> 'withdrawn'`;

/** Custom templates only. The built-in ones are bundled JSON. */
export const templates = sqliteTable('templates', {
  id: text().primaryKey(),
  name: text().notNull(),
  createdAt: integer().notNull(),
  updatedAt: integer().notNull(),
  /** Set on a copy that a restore added beside a differing original. */
  restoredAt: integer(),
});

export const templateSections = sqliteTable(
  'template_sections',
  {
    id: text().primaryKey(),
    templateId: text()
      .notNull()
      .references(() => templates.id, CASCADE),
    sectionIndex: integer().notNull(),
    title: text(JSON_MODE).$type<LocalizedText>().notNull(),
  },
  (table) => [index('template_sections_template').on(table.templateId)],
);

export const templateItems = sqliteTable(
  'template_items',
  {
    id: text().primaryKey(),
    sectionId: text()
      .notNull()
      .references(() => templateSections.id, CASCADE),
    itemIndex: integer().notNull(),
    text: text(JSON_MODE).$type<LocalizedText>().notNull(),
    hint: text(JSON_MODE).$type<LocalizedText>(),
    /** The key of the built-in check that this item copies. */
    key: text(),
    stop: text().$type<WalkStop>(),
  },
  (table) => [index('template_items_section').on(table.sectionId)],
);

/** Unsaved form values. The foreign keys delete a draft together with its subject. */
export const drafts = sqliteTable('drafts', {
  id: text().primaryKey(),
  inspectionId: text().references(() => inspections.id, CASCADE),
  defectId: text().references(() => defects.id, CASCADE),
  templateId: text().references(() => templates.id, CASCADE),
  /** Null if the row exists only to own photos. */
  formValues: text(JSON_MODE),
});

export const photos = sqliteTable(
  'photos',
  {
    id: text().primaryKey(),
    inspectionId: text()
      .notNull()
      .references(() => inspections.id, CASCADE),
    checkId: text().references(() => checks.id, CASCADE),
    defectId: text().references(() => defects.id, CASCADE),
    draftId: text().references(() => drafts.id, CASCADE),
    /** Set if the damage form removed the photo. Saving deletes it; discarding restores it. */
    removedByDraftId: text().references(() => drafts.id, { onDelete: 'set null' }),
    fileName: text().notNull(),
    /** The picker's temporary file name. Prevents a second import during crash recovery. */
    sourceName: text().notNull(),
    width: integer().notNull(),
    height: integer().notNull(),
    ring: text(JSON_MODE).$type<PhotoRing>(),
    takenAt: integer(),
    createdAt: integer().notNull(),
    /** Null for a photo from storage format 1. */
    checksums: text(JSON_MODE).$type<PhotoChecksums>(),
    /** Set if the damage form changed the ring to `draftRing`. Saving applies the change. */
    ringDraftId: text().references(() => drafts.id, { onDelete: 'set null' }),
    draftRing: text(JSON_MODE).$type<PhotoRing>(),
  },
  (table) => [
    index('photos_inspection').on(table.inspectionId),
    index('photos_check').on(table.checkId),
    index('photos_defect').on(table.defectId),
    index('photos_draft').on(table.draftId),
    check(
      'photos_single_owner',
      sql`(check_id is not null) + (defect_id is not null) + (draft_id is not null) = 1`,
    ),
  ],
);

/** A row exists while the camera, the library or Settings is open, when the OS may kill the app. */
export const pickerSessions = sqliteTable('picker_sessions', {
  id: text().primaryKey(),
  inspectionId: text()
    .notNull()
    .references(() => inspections.id, CASCADE),
  checkId: text().references(() => checks.id, CASCADE),
  draftId: text().references(() => drafts.id, CASCADE),
  launchedAt: integer().notNull(),
  /** The file names that the picker returned. Null while it is open. */
  sourceNames: text(JSON_MODE).$type<string[]>(),
  /** Null while the picker is open. */
  pickedAt: integer(),
  /** The EXIF `DateTimeOriginal` of each file in `sourceNames`. */
  exifDateTimes: text(JSON_MODE).$type<(string | null)[]>(),
});

export const signedCopies = sqliteTable('signed_copies', {
  id: text().primaryKey(),
  inspectionId: text()
    .notNull()
    .references(() => inspections.id, CASCADE),
  signedAt: integer().notNull(),
  /** The report as it was signed, with its signatures. Null once it is printed. */
  snapshot: text(JSON_MODE),
  /** Null until the snapshot is printed. */
  fileNames: text(JSON_MODE).$type<string[]>(),
  /** Null for a copy from storage format 1. */
  summary: text(JSON_MODE).$type<SignedCopySummary>(),
});

/** Retains the photo files of a snapshot that is not printed yet, even if their rows are deleted. */
export const signedCopyPhotos = sqliteTable(
  'signed_copy_photos',
  {
    signedCopyId: text()
      .notNull()
      .references(() => signedCopies.id, CASCADE),
    fileName: text().notNull(),
  },
  (table) => [primaryKey({ columns: [table.signedCopyId, table.fileName] })],
);

export const preparationTicks = sqliteTable('preparation_ticks', {
  itemKey: text().primaryKey(),
});
