import * as z from 'zod/mini';
import { createStore } from '@/lib/client/storage/store';
import { createTabStore } from '@/lib/client/storage/tab-store';
import { HUMANIZE_LANGUAGES, HUMANIZE_MODES, humanizeContract } from '@/lib/contracts/humanize';
import { DEFAULT_REWRITE_LEVEL } from '@/lib/contracts/rewrite';

const settingsSchema = z.object({
  humanizationMode: z.enum(HUMANIZE_MODES),
  language: z.enum(HUMANIZE_LANGUAGES),
  creativityLevel: z.number(),
  preserveFormatting: z.boolean(),
});

const humanizationSchema = z.extend(
  z.pick(humanizeContract.responseSchema, {
    originalText: true,
    edits: true,
    aiDetectionBefore: true,
    aiDetectionAfter: true,
    aiDetectionResults: true,
    readabilityScore: true,
    detectedLanguage: true,
  }),
  {
    settings: settingsSchema,
    variantIndex: z.int(),
    /** True once the user has reverted a change. */
    hasReverts: z.boolean(),
  },
);

export type HumanizerSettings = z.output<typeof settingsSchema>;
export type Humanization = z.output<typeof humanizationSchema>;

export const settingsStore = createStore('settings', settingsSchema);
export const humanizationStore = createTabStore('results', z.nullable(humanizationSchema));

export const DEFAULT_SETTINGS: HumanizerSettings = {
  humanizationMode: 'naturalize',
  language: 'en-US',
  creativityLevel: DEFAULT_REWRITE_LEVEL,
  preserveFormatting: true,
};
