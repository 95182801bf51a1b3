import type { TFunction } from 'i18next';
import * as v from 'valibot';
import { isoDateSchema } from '@/lib/dates';
import { createDraftKey, type DraftKey } from '@/lib/drafts/draftKey';
import { BODY_STYLES, CAR_COLOURS } from './appearance';
import type { Inspection } from './inspectionRepository';

const vehicleSchema = v.object({
  vehicleLabel: v.string(),
  vin: v.string(),
  bodyStyle: v.picklist(BODY_STYLES),
  colour: v.picklist(CAR_COLOURS),
  pickupDate: isoDateSchema,
  location: v.string(),
});
export type VehicleFormValues = v.InferOutput<typeof vehicleSchema>;

export const newInspectionDraftSchema = v.object({
  ...vehicleSchema.entries,
  templateId: v.string(),
});
export type NewInspectionValues = v.InferOutput<typeof newInspectionDraftSchema>;

export const vehicleDetailsDraftSchema = v.object({
  ...vehicleSchema.entries,
  orderNumber: v.string(),
  dealerEmail: v.string(),
});
export type VehicleDetailsValues = v.InferOutput<typeof vehicleDetailsDraftSchema>;

type VehicleColumns = Pick<Inspection, keyof VehicleFormValues>;
type VehicleDetailsColumns = Pick<Inspection, keyof VehicleDetailsValues>;

/** A replacement has its own draft, which is deleted with the refused car's inspection. */
export const getNewInspectionDraftKey = (refusedInspectionId?: string): DraftKey =>
  createDraftKey('newInspection', refusedInspectionId);

export const getVehicleDetailsDraftKey = (inspectionId: string): DraftKey =>
  createDraftKey('vehicle', inspectionId);

/** An empty optional field is stored as null. */
export function convertToVehicleColumns(values: VehicleFormValues): VehicleColumns {
  const { vehicleLabel, vin, bodyStyle, colour, pickupDate, location } = values;
  return {
    vehicleLabel: vehicleLabel.trim(),
    vin: vin || null,
    bodyStyle,
    colour,
    pickupDate,
    location: location.trim() || null,
  };
}

export function convertToVehicleDetailsValues(inspection: Inspection): VehicleDetailsValues {
  const { vehicleLabel, bodyStyle, colour, pickupDate } = inspection;
  return {
    vehicleLabel,
    vin: inspection.vin ?? '',
    bodyStyle,
    colour,
    pickupDate,
    location: inspection.location ?? '',
    orderNumber: inspection.orderNumber ?? '',
    dealerEmail: inspection.dealerEmail ?? '',
  };
}

/** Unwraps an address that was copied from a mail app or a link, such as "Sales <a@b.example>". */
function extractEmailAddress(text: string): string {
  const address = /^[^<]*<([^>]*)>\s*$/.exec(text)?.[1] ?? text;
  return address.trim().replace(/^mailto:/i, '');
}

/** Looser than valibot's `email`, which refuses a domain with an umlaut. */
const OPTIONAL_EMAIL_PATTERN = /^$|^[^\s@,;<>]+@[^\s@,;<>]+\.\p{L}{2,}$/u;

// These schemas need no length rules, because the fields refuse overlong text as it is typed.

function createLabelSchema(t: TFunction): v.GenericSchema<string> {
  return v.pipe(v.string(), v.trim(), v.nonEmpty(t('vehicle.labelRequired')));
}

export function createNewInspectionSchema(t: TFunction): v.GenericSchema<NewInspectionValues> {
  return v.object({ ...newInspectionDraftSchema.entries, vehicleLabel: createLabelSchema(t) });
}

export function createVehicleDetailsSchema(
  t: TFunction,
): v.GenericSchema<VehicleDetailsValues, VehicleDetailsColumns> {
  return v.pipe(
    v.object({
      ...vehicleDetailsDraftSchema.entries,
      vehicleLabel: createLabelSchema(t),
      dealerEmail: v.pipe(
        v.string(),
        v.transform(extractEmailAddress),
        v.regex(OPTIONAL_EMAIL_PATTERN, t('vehicle.invalidEmail')),
      ),
    }),
    v.transform((values) => ({
      ...convertToVehicleColumns(values),
      orderNumber: values.orderNumber.trim() || null,
      dealerEmail: values.dealerEmail || null,
    })),
  );
}
