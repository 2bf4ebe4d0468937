import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { grammarCheckContract, type EnglishVariant } from '@/lib/contracts/grammar-check';
import { createGrammarService } from '@/lib/server/grammar/service';
import { grammarTasks } from '@/lib/server/grammar/tasks';
import { createInlineRunner } from '@/lib/server/worker/task-runner';
import { applyEdits } from '@/lib/text/edits';

const service = createGrammarService(createInlineRunner(grammarTasks));

async function findIssues(text: string, language: EnglishVariant = 'en') {
  const request = grammarCheckContract.requestSchema.parse({ text, language });
  return (await service.checkGrammar(request, new AbortController().signal)).issues;
}

async function findErrors(text: string, language?: EnglishVariant) {
  return (await findIssues(text, language)).filter(({ type }) => type !== 'style');
}

async function fixErrors(text: string, language?: EnglishVariant) {
  const issues = await findErrors(text, language);
  return applyEdits(
    text,
    issues.map((issue) => ({ ...issue.position, replacement: issue.suggestion ?? issue.text })),
  );
}

describe('correct text', () => {
  it.each([
    ['a soft hyphen', 'The exper\u00adiment was repeated twice.'],
    ['curly apostrophes', 'The committee’s report doesn’t mention the author’s earlier survey.'],
    [
      'a URL and an email address',
      'The form is at https://example.org/f!Qz?id=7kTm and questions go to labdesk@example.org today.',
    ],
    ['inline math', 'When $n > 30$, the estimate approaches $\\mu$.'],
    [
      'surnames in a citation',
      'This result agrees with Okonjo and Wrzesniak (2019), who studied rural schools.',
    ],
    ['a surname that starts the sentence', 'Palin argues that the sample was small.'],
    ['Latin phrases', 'The cells grew in vitro and, ceteris paribus, in vivo.'],
    ['species names', 'We cultured Aspergillus niger and C. elegans at 37 °C.'],
    [
      'technical terms',
      'The pretrained tokenizer maps subwords to embeddings, and CO2 is upregulated.',
    ],
    ['identifiers', 'Set max_retries and call getUser before you post to @labdesk.'],
    [
      'a hard-wrapped line',
      'The committee met on Tuesday to discuss the budget and the new\r\nrules for the library.',
    ],
    ['a very long token', `The key is ${'ab'.repeat(4500)} for now.`],
  ])('has no error with %s', async (_kind, text) => {
    expect(await findErrors(text, 'en-US')).toEqual([]);
  });

  it('has no issue for each word of a Spanish text', async () => {
    const text =
      'Los resultados muestran que la mayoría de los estudiantes prefiere trabajar en grupo.';
    expect(await findIssues(text, 'en-US')).toEqual([]);
  });
});

describe('spelling', () => {
  it('reports UTF-16 offsets after emoji', async () => {
    expect(
      await findIssues('The pilot worked 🎉🎉 and we will recieve the samples soon.', 'en-US'),
    ).toMatchObject([
      { type: 'spelling', position: { start: 34, end: 41 }, suggestion: 'receive' },
    ]);
  });

  it.each([
    ['an irregular verb', 'She buyed it.', 'She bought it.'],
    ['an irregular plural', 'The childs slept.', 'The children slept.'],
    ['a missing space', 'It takes atleast a day.', 'It takes at least a day.'],
    ['a missing apostrophe', 'We dont know.', "We don't know."],
    ['a misspelled contraction', "It dosen't matter.", "It doesn't matter."],
    ['part of a compound', 'It is a well-knwon fact.', 'It is a well-known fact.'],
    ['the first word', 'Becuase it rained, we left.', 'Because it rained, we left.'],
    ['a lowercase language name', 'She speaks italian.', 'She speaks Italian.'],
  ])('fixes %s', async (_kind, text, expected) => {
    expect(await fixErrors(text)).toBe(expected);
  });

  it('chooses between corrections by their neighbors', async () => {
    expect([
      await fixErrors('We know that ther is a way.'),
      await fixErrors('They lost ther own keys.'),
    ]).toEqual(['We know that there is a way.', 'They lost their own keys.']);
  });

  it('flags an unpronounceable word without a suggestion', async () => {
    expect(await findErrors('We saw the sdfghjkl there.')).toMatchObject([
      { text: 'sdfghjkl', suggestion: null },
    ]);
  });

  it('suggests the apostrophe that the text uses', async () => {
    expect(await fixErrors('It’s late and we dont know.')).toBe('It’s late and we don’t know.');
  });
});

describe('variants', () => {
  it('accepts Oxford spelling in British English', async () => {
    const text = 'We organized the programme and analysed the behaviour of each group.';
    expect(await findIssues(text, 'en-GB')).toEqual([]);
  });

  it.each([
    ['en-US', 'We analyzed the color.'],
    ['en-GB', 'We analysed the colour.'],
    ['en-AU', 'We analysed the colour.'],
    ['en-CA', 'We analyzed the colour.'],
    ['en', 'We analysed the color.'],
  ] as const)('offers the spelling of %s', async (language, expected) => {
    expect(await fixErrors('We analysed the color.', language)).toBe(expected);
  });

  it('leaves a name in its own spelling', async () => {
    expect(await findErrors('They sailed to Pearl Harbor.', 'en-GB')).toEqual([]);
  });

  it('notes the less used spelling in a mixed text', async () => {
    expect(await findIssues('We analysed the colour and flavour at the center.')).toMatchObject([
      { type: 'style', severity: 'info', text: 'center', suggestion: 'centre' },
    ]);
  });
});

describe('several errors in one sentence', () => {
  it('checks agreement', async () => {
    expect(await fixErrors('These results suggests a strong effect.', 'en-US')).toBe(
      'These results suggest a strong effect.',
    );
  });

  it('gives a misspelled word the form that the grammar needs', async () => {
    expect(await fixErrors('She recieve a letter every day.')).toBe(
      'She receives a letter every day.',
    );
  });

  it('adds a comma beside a word that has its own fix', async () => {
    expect(await fixErrors('however we stayed at home.')).toBe('However, we stayed at home.');
  });

  it('capitalizes a name of several words with one fix', async () => {
    expect(await fixErrors('We live in new york.')).toBe('We live in New York.');
  });

  it('fixes a misheard set phrase', async () => {
    expect(await fixErrors('We waited with baited breath.')).toBe('We waited with bated breath.');
  });

  it('offers only fixes that change the text', async () => {
    const word = fc.constantFrom(
      ..."a an the he they is are have to of not go goes went thing things very more big recieve however , . it's i".split(
        ' ',
      ),
    );
    await fc.assert(
      fc.asyncProperty(fc.array(word, { minLength: 1, maxLength: 12 }), async (words) => {
        const issues = await findIssues(words.join(' '));
        expect(issues.filter(({ text, suggestion }) => text === '' || text === suggestion)).toEqual(
          [],
        );
      }),
    );
  });
});

describe('text as people type it', () => {
  it.each([
    ['a contraction without its apostrophe', 'She dont know.', "She doesn't know."],
    ['a capitalized contraction', 'They doesnt care.', "They don't care."],
    ['a short typo that recurs', 'We saw teh cat and teh dog.', 'We saw the cat and the dog.'],
    ['a bold subject', 'The **results** is good.', 'The **results** are good.'],
    ['an article before italics', 'It is an *useful* tool.', 'It is a *useful* tool.'],
    ['a bold misspelling', 'We **recieve** it.', 'We **receive** it.'],
  ])('fixes %s', async (_, text, expected) => {
    expect(await fixErrors(text)).toBe(expected);
  });

  it.each([
    ['a name under a letter', 'Best regards,\nAmit'],
    ['a word hyphenated across lines', 'The experi-\nment used a repre-\nsentative sample.'],
    ['a pair of emphasis markers', 'She is a *well* known author.'],
    [
      'a line wrapped after an abbreviation',
      'The effect of sleep on memory was first described by Okonjo et al.\nand later confirmed.',
    ],
  ])('keeps %s', async (_, text) => {
    expect(await fixErrors(text)).toBe(text);
  });
});
