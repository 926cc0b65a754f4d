import { z } from 'zod';
import { isTimeZone } from '../days/index.ts';
import { idSchema } from '../entries/index.ts';
import { isPhotoUrl } from '../photos/index.ts';
import { METRIC_UNITS } from '../units/index.ts';
import type { Settings } from './account.ts';

export const MAX_NAME_LENGTH = 100;

/** The name of a person, child or household. */
export const nameSchema = z
  .string()
  .trim()
  .min(1, 'Must not be empty')
  .max(MAX_NAME_LENGTH)
  .refine((name) => !/\p{Cc}/u.test(name), 'Must be one line of text');

/** `PUT /me/name` */
export const memberNameSchema = z.object({ name: nameSchema });

/** `POST /households` */
export const householdInputSchema = z.object({
  name: nameSchema,
  timeZone: z.string().max(100).refine(isTimeZone, 'Must be a time zone such as Europe/Berlin').default('UTC'),
});
export type HouseholdInput = z.infer<typeof householdInputSchema>;

const childFields = z
  .object({
    name: nameSchema,
    birthDate: z.iso.date().nullable(),
    photoUrl: z.string().refine(isPhotoUrl, 'Must be the address of an uploaded photo').nullable(),
    archived: z.boolean(),
  })
  .partial();

/** `PUT /children/:id`. A field that is left out stays as it is. `expected` holds the values that the caller last saw. */
export const childInputSchema = childFields.extend({ expected: childFields.optional() });
export type ChildInput = z.infer<typeof childInputSchema>;

/** `PUT /settings`. A field or unit that is left out stays as it is. */
export const settingsPatchSchema = z
  .object({
    units: z
      .object({
        weight: z.enum(['kg', 'lb']),
        length: z.enum(['cm', 'in']),
        temperature: z.enum(['C', 'F']),
        volume: z.enum(['ml', 'oz']),
      })
      .partial(),
    statsEnabled: z.boolean(),
    selectedChildId: idSchema.nullable(),
  })
  .partial();
export type SettingsPatch = z.infer<typeof settingsPatchSchema>;

export const DEFAULT_SETTINGS: Settings = {
  units: METRIC_UNITS,
  statsEnabled: true,
  selectedChildId: null,
};

/** Applies a patch to settings, or to an earlier patch. */
export function patchSettings<T extends SettingsPatch>(settings: T, patch: SettingsPatch | null): T {
  return { ...settings, ...patch, ...(patch?.units && { units: { ...settings.units, ...patch.units } }) };
}
