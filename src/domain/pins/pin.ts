import { z } from 'zod';
import { TEXT_LIMITS } from '@/config/limits';

export interface Pin {
  id: string;
  projectId: string;
  label: string;
  note: string;
  lat: number;
  lon: number;
  createdAt: string;
}

/** What the user gives a pin. */
export const pinDetails = z.object({
  label: z.string().trim().min(1).max(TEXT_LIMITS.pinLabel),
  note: z.string().trim().max(TEXT_LIMITS.pinNote),
  lat: z.number('pins.latitudeRule').min(-90).max(90),
  lon: z.number('pins.longitudeRule').min(-180).max(180),
});

export type PinDetails = z.infer<typeof pinDetails>;
