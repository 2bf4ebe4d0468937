import * as z from 'zod/mini';
import { countSchema } from './fields';

/** Its 200 response and its 503 response (workers still loading) both match `libraryHealthSchema`. */
export const HEALTH_PATH = '/api/health';

/** In state `starter`, the only works with text are those that `npm run library -- seed` loads. */
export const LIBRARY_STATES = ['unavailable', 'empty', 'starter', 'imported'] as const;

/** Each count is 0 while the library is unavailable. */
const libraryStatusSchema = z.object({
  state: z.enum(LIBRARY_STATES),
  workCount: countSchema,
  /** The works that have an abstract or full text. A plagiarism check searches only these. */
  textWorkCount: countSchema,
  venueCount: countSchema,
});

export type LibraryStatus = z.output<typeof libraryStatusSchema>;

export const UNAVAILABLE_LIBRARY_STATUS: LibraryStatus = {
  state: 'unavailable',
  workCount: 0,
  textWorkCount: 0,
  venueCount: 0,
};

/** The part of the health response that pages read. */
export const libraryHealthSchema = z.object({ library: libraryStatusSchema });
