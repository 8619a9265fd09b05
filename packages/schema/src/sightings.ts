import { z } from "zod";
import { instantSchema, localIdSchema } from "./primitives";
import { sharedCheckpointSchema } from "./sharedReadout";

/** The body of `PUT /v1/crew/:token/sightings/:checkpointId`. */
export const sightingInputSchema = z.object({ arrivedAt: instantSchema, leftAt: instantSchema.optional() });
export type SightingInput = z.infer<typeof sightingInputSchema>;

/** The crew's word that the runner was at a checkpoint. */
export const sightingSchema = sightingInputSchema.extend({ checkpointId: localIdSchema });
export type Sighting = z.infer<typeof sightingSchema>;

/** Made by the server while a sighting is newer than the phone's last word. Its seconds count as a readout's do. */
export const sightingForecastSchema = z.object({
  /** Where the sighting that it sets out from was made. */
  checkpointId: localIdSchema,
  /** Where checkpoints come round on every lap: the lap that the sighting most likely belongs to, from 1. */
  lap: z.int().optional(),
  /** The end of the planned stop there, or its cutoff if that is sooner. Absent once the runner has left. */
  leaveByS: z.number().optional(),
  checkpoints: z.array(
    sharedCheckpointSchema.pick({ id: true, forecastS: true, nextLapS: true, verdict: true, marginS: true }),
  ),
});
export type SightingForecast = z.infer<typeof sightingForecastSchema>;
