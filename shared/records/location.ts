import { z } from 'zod';
import { createOpenSchema, createTextSchema } from '../fields';
import { STORAGE_LOCATIONS } from './item';

export const locationDataSchema = createOpenSchema({
  name: createTextSchema(30).min(1, 'Enter a name.'),
  kind: z.enum(STORAGE_LOCATIONS),
});

/** A location that the household named, such as "Garage freezer". */
export type NamedLocation = z.infer<typeof locationDataSchema> & { id: string };
