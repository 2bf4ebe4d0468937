import { readFileSync } from 'node:fs';
import { utils, write, type WorkSheet } from '@e965/xlsx';
import JSZip from 'jszip';
import { describe, expect, it } from 'vitest';
import { analyzeDatasetContract, type DatasetOptions } from '@/lib/contracts/analyze-dataset';
import { createDatasetService } from '@/lib/server/dataset/service';
import { datasetTasks } from '@/lib/server/dataset/tasks';
import { createInlineRunner } from '@/lib/server/worker/task-runner';
import { addSectorCycle } from '@/test/support/mutations';

const service = createDatasetService(createInlineRunner(datasetTasks));

const HEADER = ['city', 'score', 'income', 'joined'];
const ROWS = [
  ['Köln', 2.5, 1200.5, '2023-01-15'],
  ['Oslo', 3.5, null, '2023-02-03'],
  ['Köln', 6, 34000, '2022-12-28'],
  ['Lyon', -1, 980, '2021-07-04'],
];
const CSV = [HEADER, ...ROWS].join('\n');
const RECORDS = ROWS.map((row) =>
  Object.fromEntries(HEADER.map((name, index) => [name, row[index]])),
);

async function analyzeFile(
  name: string,
  content: string | Uint8Array,
  options: DatasetOptions = {},
) {
  const file = new File([typeof content === 'string' ? content : new Uint8Array(content)], name);
  const analysis = await service.analyzeDataset({ file, ...options }, new AbortController().signal);
  return analyzeDatasetContract.responseSchema.parse(analysis);
}

function buildWorkbook(
  sheets: Record<string, WorkSheet>,
  bookType: 'xlsx' | 'xls' = 'xlsx',
): Buffer {
  const workbook = utils.book_new();
  for (const [name, sheet] of Object.entries(sheets))
    utils.book_append_sheet(workbook, sheet, name);
  return write(workbook, { type: 'buffer', bookType });
}

function buildDatedSheet(): WorkSheet {
  const rows = ROWS.map((row) => [...row.slice(0, 3), new Date(String(row[3]))]);
  return utils.aoa_to_sheet([['Survey of members'], [], HEADER, ...rows], { UTC: true });
}

describe('the same table saved in different ways', () => {
  it.each<[string, string, string | Uint8Array]>([
    ['CRLF and a byte order mark', 'a.csv', `\ufeff${CSV.replaceAll('\n', '\r\n')}\r\n`],
    ['semicolons and decimal commas', 'a.csv', CSV.replaceAll(',', ';').replaceAll('.', ',')],
    ['UTF-16 and tabs', 'a.csv', Buffer.from(`\ufeff${CSV.replaceAll(',', '\t')}`, 'utf16le')],
    [
      'a title, a total and a note',
      'a.csv',
      `Survey, 2024\n\n${CSV}\nTotal,11,36180.5,\n\nSource: club`,
    ],
    ['currency and NA', 'a.csv', CSV.replace('1200.5', '"$1,200.50"').replace(',,', ',NA,')],
    ['day-first dates', 'a.csv', CSV.replaceAll(/(\d{4})-(\d\d)-(\d\d)/g, '$3.$2.$1')],
    ['month-first dates', 'a.csv', CSV.replaceAll(/(\d{4})-(\d\d)-(\d\d)/g, '$2/$3/$1')],
    ['JSON records', 'a.json', JSON.stringify({ count: 4, data: RECORDS })],
    ['JSON Lines', 'a.json', RECORDS.map((record) => JSON.stringify(record)).join('\n')],
    ['JSON with NaN', 'a.json', JSON.stringify(RECORDS).replace('null', 'NaN')],
    ['a row of units', 'a.csv', CSV.replace('\n', '\n,(points),,\n')],
    ['a row of dashes for units', 'a.csv', CSV.replace('\n', '\n,-,-,\n')],
    ['JSON rows', 'a.json', JSON.stringify([HEADER, ...ROWS])],
    ['an .xlsx workbook', 'a.xlsx', buildWorkbook({ Data: buildDatedSheet() })],
    ['an .xls workbook', 'a.xls', buildWorkbook({ Data: buildDatedSheet() }, 'xls')],
  ])('gives the same result with %s', async (_, name, content) => {
    const { statistics, correlations, summary } = await analyzeFile('a.csv', CSV);
    expect(await analyzeFile(name, content)).toMatchObject({ statistics, correlations, summary });
  });
});

describe('reading', () => {
  it('reads decimal commas between semicolons', async () => {
    const { sampleSize, statistics } = await analyzeFile(
      'a.csv',
      'group;score\nA;2,5\nB;3,5\nC;6,0\n',
    );
    expect(sampleSize).toBe(3);
    expect(statistics[1]).toMatchObject({
      mean: 4,
      standardDeviation: expect.closeTo(1.802776, 6),
    });
  });

  it('reads one column of decimal commas', async () => {
    expect((await analyzeFile('a.csv', 'score\n2,5\n3,5\n6')).statistics).toMatchObject([
      { mean: 4 },
    ]);
  });

  it('keeps the header of one column whose first value is missing', async () => {
    expect((await analyzeFile('a.csv', 'score\nNA\n1\n2')).statistics).toMatchObject([
      { name: 'score', missingCount: 1 },
    ]);
  });

  it('reports an assumed decimal separator, and follows the chosen one', async () => {
    const csv = 'name,mass\nA,"1,500"\nB,"2,500"';
    expect(await analyzeFile('a.csv', csv)).toMatchObject({
      decimalSeparator: 'point',
      statistics: [{}, { mean: 2000 }],
    });
    expect(
      (await analyzeFile('a.csv', csv, { decimalSeparator: 'comma' })).statistics[1]?.mean,
    ).toBe(2);
  });

  it('takes years as column names', async () => {
    const { variables } = await analyzeFile('a.csv', 'country,2019,2020\nPeru,4,5\nChad,6,7');
    expect(variables).toEqual(['country', '2019', '2020']);
  });

  it('takes item numbers as column names', async () => {
    const { variables } = await analyzeFile('a.csv', 'subject,1,2\n101,4,5\n102,3,1');
    expect(variables).toEqual(['subject', '1', '2']);
  });

  it('keeps the first row of a file without a header', async () => {
    expect((await analyzeFile('a.csv', 'A,1\nB,2\nC,3')).sampleSize).toBe(3);
  });

  it('keeps a last row whose numbers are missing', async () => {
    expect((await analyzeFile('a.csv', 'name,x,y\nAna,1,2\nBo,3,4\nCy,,')).sampleSize).toBe(3);
  });

  it('names the text that it leaves out of a numeric column', async () => {
    const { notes } = await analyzeFile('a.csv', 'x\n1\n2\n<5\n3\n4');
    expect(notes).toEqual(['In x, 1 value is not a number and counts as missing: “<5”.']);
  });

  it('computes no mean of an identifier', async () => {
    expect((await analyzeFile('a.csv', 'user_id,x\n1,5\n2,6')).dataTypes).toEqual([
      'identifier',
      'numeric',
    ]);
  });

  it('passes over a cover sheet, and reads the sheet that is asked for', async () => {
    const Cover = utils.aoa_to_sheet([['Survey'], ['Read me first']]);
    const bytes = buildWorkbook({
      Cover,
      Data: buildDatedSheet(),
      Extra: utils.aoa_to_sheet([['x'], [1]]),
    });
    expect((await analyzeFile('a.xlsx', bytes)).sheetName).toBe('Data');
    expect((await analyzeFile('a.xlsx', bytes, { sheetName: 'Extra' })).variables).toEqual(['x']);
  });

  it.each(['survey.sav', 'survey-zlib.sav', 'survey-uncompressed.sav'])(
    'applies the labels, missing codes and dates of %s',
    async (name) => {
      const { statistics } = await analyzeFile(name, readFileSync(`test/fixtures/${name}`));
      expect(statistics).toMatchObject([
        {
          name: 'Comment',
          frequencies: [
            { value: 'Très intéressant', count: 2 },
            { count: 1 },
            { value: 'Ünïcödé' },
          ],
        },
        {
          name: 'Group',
          type: 'categorical',
          frequencies: [{ value: 'Contrôle', count: 2 }, { value: 'Treated' }],
        },
        { name: 'ReactionTime', label: 'Time to react', validCount: 2, mean: 2 },
        { name: 'Agreement', type: 'numeric', mean: 3 },
        { name: 'Visit', earliest: '2020-02-29', latest: '2023-07-01' },
      ]);
    },
  );
});

describe('faults', () => {
  it.each<[string, string, string | Uint8Array]>([
    ['unsupported', 'a.pdf', CSV],
    ['empty', 'a.csv', 'city,score\n'],
    ['corrupt', 'a.xlsx', buildWorkbook({ Data: buildDatedSheet() }).subarray(0, 900)],
    ['corrupt', 'a.sav', readFileSync('test/fixtures/survey.sav').subarray(0, -24)],
    ['corrupt', 'a.json', '[{"a": 1'],
    ['corrupt', 'a.xls', addSectorCycle(buildWorkbook({ Data: buildDatedSheet() }, 'xls'))],
    ['locked', 'a.xlsx', readFileSync('test/fixtures/locked.docx')],
    ['not_a_table', 'a.json', '{"a": 1}'],
    ['not_a_table', 'a.json', '['.repeat(100)],
    ['unclosed_quote', 'a.csv', 'a,b\n1,"x\n2,y'],
    ['extra_fields', 'a.csv', 'city,score\nOslo,1\nParis, France,2\nLyon,3'],
    ['table_too_large', 'a.csv', 'x,'.repeat(3000)],
    ['table_too_large', 'a.json', '[{}'.padEnd(12_000_000, ',{}')],
    [
      'table_too_large',
      'a.xls',
      '<?xml version="1.0"?><Workbook><Worksheet Name="A"><Table><Row Index="900000000"><Cell><Data Type="Number">1</Data></Cell></Row></Table></Worksheet></Workbook>',
    ],
  ])('reports %s for %s', async (reason, name, content) => {
    await expect(analyzeFile(name, content)).rejects.toMatchObject({ details: { reason } });
  });

  it('does not count the commas of quoted fields as cells', async () => {
    const row = `1,"${'0,'.repeat(3600)}"\n`;
    const { sampleSize } = await analyzeFile('a.csv', `label,pixels\n${row.repeat(2000)}`);
    expect(sampleSize).toBe(2000);
  });

  it('refuses a workbook that expands past the limit', async () => {
    const archive = await JSZip.loadAsync(buildWorkbook({ Data: buildDatedSheet() }));
    archive.file('xl/styles.xml', ' '.repeat(9_000_000));
    const bytes = await archive.generateAsync({ type: 'uint8array', compression: 'DEFLATE' });
    await expect(analyzeFile('a.xlsx', bytes)).rejects.toMatchObject({
      code: 'too_large',
      details: { reason: 'archive_too_large' },
    });
  });
});
