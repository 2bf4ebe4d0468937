import type { CslItem } from '@/lib/bibliography/csl';
import {
  getSourceType,
  listFieldIds,
  SOURCE_FIELDS,
  writeField,
} from '@/lib/bibliography/source-fields';
import type { RequestBody } from '@/lib/contracts/contract';
import { citationContract, type CitationResponse } from '@/lib/contracts/citation';
import { createCitationService } from '@/lib/server/citation/service';
import { citationTasks, warmUpCitation } from '@/lib/server/citation/tasks';
import { createInlineRunner, mapSequentially } from '@/lib/server/worker/task-runner';
import { computeMean, readJsonLines, UNABORTED_SIGNAL, type Evaluation } from './evaluation';

const STYLE_IDS = ['apa', 'mla', 'chicago', 'harvard', 'chicagoNotes'] as const;

interface ExpectedReference {
  fullCitation: string;
  citeprocJsFullCitation?: string;
  inTextCitation?: string;
}

interface ReferenceRow {
  item: CslItem & { title: string };
  expected: Record<(typeof STYLE_IDS)[number], ExpectedReference>;
}

const EMPTY_LIBRARY = { findWork: async () => undefined, searchWorks: async () => [] };
const service = createCitationService(createInlineRunner(citationTasks), EMPTY_LIBRARY);

function createCitation(body: RequestBody<typeof citationContract>): Promise<CitationResponse> {
  return service.createCitation(citationContract.requestSchema.parse(body), UNABORTED_SIGNAL);
}

/** Writes what a user would type into the form, as "Label: value" pairs. */
function writeLabeledText(item: CslItem): string {
  const filledIds = listFieldIds(item).filter((id) => writeField(id, item));
  return filledIds.map((id) => `${SOURCE_FIELDS[id].label}: ${writeField(id, item)}`).join(', ');
}

function isExact({ fullCitation }: CitationResponse, expected: ExpectedReference): boolean {
  return [expected.fullCitation, expected.citeprocJsFullCitation].includes(fullCitation);
}

export const evaluate: Evaluation = async (dataDirectory) => {
  const rows = readJsonLines<ReferenceRow>(dataDirectory, 'citation/references.jsonl');
  warmUpCitation();
  const measurements = await mapSequentially(STYLE_IDS, async (format) => {
    const scores = await mapSequentially(
      rows,
      async ({ item, expected: { [format]: expected } }) => {
        const startUsage = process.cpuUsage();
        const response = await createCitation({ item, format });
        const cpuMs = process.cpuUsage(startUsage).user / 1000;
        const typedResponse = await createCitation({
          source: writeLabeledText(item),
          sourceType: getSourceType(item),
          format,
        });
        return {
          'exact reference %': 100 * Number(isExact(response, expected)),
          'exact in-text citation %':
            expected.inTextCitation === undefined
              ? NaN
              : 100 * Number(response.inTextCitation === expected.inTextCitation),
          'exact reference from typed fields %': 100 * Number(isExact(typedResponse, expected)),
          'CPU ms per citation': cpuMs,
        };
      },
    );
    const metrics = Object.keys(scores[0] ?? {}) as (keyof (typeof scores)[number])[];
    return metrics.map((metric) => ({
      dataset: `references, ${format}`,
      metric,
      value: computeMean(scores.map((score) => score[metric])),
    }));
  });
  return measurements.flat().filter(({ value }) => !Number.isNaN(value));
};
