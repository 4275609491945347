import {
  type Coordinates,
  MAX_SHELTER_CAPACITY,
  parseCoordinates,
  shelterFieldsSchema,
  stripInvisible,
  toLatinDigits,
} from '@safety/core';
import {translate} from 'src/i18n';
import {z} from 'zod';

const THOUSANDS_SEPARATOR = /[,.\u066c ](?=\d{3}$)/;

const readCapacity = (typed: string): number | null => {
  const digits = toLatinDigits(stripInvisible(typed))
    .trim()
    .replace(THOUSANDS_SEPARATOR, '');
  if (digits === '') return null;
  return /^\d+$/.test(digits) ? Number(digits) : NaN;
};

/** The server's rules for a shelter, applied to numbers as they are typed. */
export const shelterFormSchema = shelterFieldsSchema
  .extend({lat: z.string(), lon: z.string(), capacity: z.string()})
  .superRefine(({lat, lon, capacity}, context) => {
    const refuse = (field: string, message: string) =>
      context.addIssue({code: 'custom', path: [field], message});
    const place = parseCoordinates(lat, lon);
    if (typeof place === 'string')
      refuse('lat', translate(`admin.coordinates.${place}`));
    if (
      !shelterFieldsSchema.shape.capacity.safeParse(readCapacity(capacity))
        .success
    ) {
      refuse(
        'capacity',
        translate('admin.shelter.capacityProblem', {max: MAX_SHELTER_CAPACITY}),
      );
    }
  })
  .transform(({lat, lon, capacity, ...fields}) => ({
    ...fields,
    ...(parseCoordinates(lat, lon) as Coordinates),
    capacity: readCapacity(capacity),
  }));
