import * as v from 'valibot';

export const refusedCarSchema = v.object({ vin: v.nullable(v.string()), refusedAt: v.number() });

/** The car that an inspected one replaces. It is a copy, so either inspection can be deleted. */
export type RefusedCar = v.InferOutput<typeof refusedCarSchema>;
