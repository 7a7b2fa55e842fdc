import { type InferType, object } from 'yup';

import { amount, currency, day, flag, id, text, title, wholeNumber } from '@/lib/validation/fields';

export const KM_LIMIT = 9_999_999;

const kilometres = wholeNumber(0, KM_LIMIT);

export const vehicleSchema = object({
  id: id(),
  name: title(),
  plate: text().optional(),
  odometerKm: kilometres,
});

export const maintenanceSchema = object({
  id: id(),
  vehicleId: id(),
  type: title(),
  /** Nothing was done yet: the record only calls for a service, and `date` is when it was entered. */
  isPlanned: flag().optional(),
  date: day(),
  odometerKm: kilometres.optional(),
  /** What the odometer showed before this record's reading moved it on. */
  movedFromKm: kilometres.optional(),
  costMinor: amount().optional(),
  currency: currency().optional(),
  nextDueDate: day().optional(),
  nextDueKm: kilometres.optional(),
  /**
   * The interval after the next service. 0 means that it does not repeat. If absent, `intervalOf` works it
   * out.
   */
  everyMonths: wholeNumber(0, 240).optional(),
  everyKm: kilometres.optional(),
  /** If this record completed a coming service: the id of the record that had set that service. */
  follows: id().optional(),
  /**
   * Set when such a record was saved from the editor. Taking its tick back then asks first, since it deletes
   * the record.
   */
  isEdited: flag().optional(),
});

export type Vehicle = InferType<typeof vehicleSchema>;
export type Maintenance = InferType<typeof maintenanceSchema>;
