import * as z from 'zod/mini';

/** A stored row of a batch, without its tool's `result`. */
export const batchRowSchema = z.object({
  id: z.number(),
  fileName: z.string(),
  text: z.string(),
  error: z.optional(z.string()),
});
