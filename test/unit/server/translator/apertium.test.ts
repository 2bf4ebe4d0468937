import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { setImmediate } from 'node:timers/promises';
import fc from 'fast-check';
import { describe, expect, test, vi } from 'vitest';
import { createApertiumEngine } from '@/lib/server/translator/apertium/engine';
import { createPipelinePool } from '@/lib/server/translator/apertium/pipeline-pool';
import { sliceSpan } from '@/lib/text/span';
import { checkApertium, installedModes } from '@/test/support/apertium';
import { createTranslator } from './fixtures';

const WAIT_OPTIONS = { timeout: 20_000 };

function createApertiumTranslator(timeouts) {
  const pool = createPipelinePool(timeouts);
  return { pool, ...createTranslator({ apertium: createApertiumEngine(installedModes, pool) }) };
}

/** Lists the live processes of a pipeline's process group, oldest first. */
function listProcesses(groupId) {
  return execFileSync('ps', ['-e', '-o', 'pid=,pgid=,stat=,comm='], { encoding: 'utf8' })
    .split('\n')
    .map((line) => line.trim().split(/\s+/))
    .filter(([, group, state]) => Number(group) === groupId && !state.startsWith('Z'))
    .map(([processId, , , command]) => ({ processId: Number(processId), command }));
}

function signalProcess(groupId, command, signal) {
  const { processId } = listProcesses(groupId).find((entry) => entry.command.endsWith(command));
  process.kill(processId, signal);
}

function waitUntilGroupEnds(groupId) {
  return vi.waitFor(() => expect(listProcesses(groupId)).toEqual([]), WAIT_OPTIONS);
}

/** Starts the English to Spanish pipeline of `translator`, and returns its process group's id. */
async function startGroup({ pool, translate }) {
  await translate('The dog eats.', 'en', 'es');
  return pool.listOpenPipelines().at(-1).processId;
}

describe.skipIf(!checkApertium())('Apertium', () => {
  // The frame timeout exceeds the test timeout, so that it cannot be what detects a crash.
  const translator = createApertiumTranslator({ idleTimeoutMs: 600_000, frameTimeoutMs: 600_000 });
  const { pool, translate, translateText } = translator;

  test('translates a sentence and names the engine', async () => {
    expect(await translate('The dog eats red apples.', 'en', 'es')).toMatchObject({
      translatedText: 'El perro come manzanas rojas.',
      engine: 'apertium',
      isWordByWord: false,
      accuracy: 100,
    });
  });

  test('translates both sides of an emoji', async () => {
    expect(
      await translateText('The results are ready. 😊 We will meet on Monday.', 'en', 'es'),
    ).toMatch(/resultados.* 😊 .*lunes/);
  });

  test('never returns the source as the translation', async () => {
    const text = 'He was appointed to the regional board and was praised as a careful planner.';
    expect(await translateText(text, 'en', 'es')).not.toMatch(/was appointed|careful planner/);
  });

  test('takes a sentence from the phrase table first', async () => {
    expect(await translateText('Hello, how are you? The dog eats.', 'en', 'es')).toBe(
      'Hola, ¿cómo estás? El perro come.',
    );
  });

  test('adds Spanish opening marks, also inside a quotation', async () => {
    expect(await translateText('What a big dog! She asked "where is my car?"', 'en', 'es')).toMatch(
      /^¡.*! [^¿]*"¿dónde está mi coche\?"$/,
    );
  });

  test('removes Spanish opening marks in other languages', async () => {
    expect(await translateText('¿Dónde está el perro rojo?', 'es', 'it')).toMatch(/^Dove/);
  });

  test('inflects a word from the corrected lexicon', async () => {
    expect(await translateText('The markets are big.', 'en', 'es')).toMatch(/^Los mercados /);
  });

  test('marks an unknown word across a pivot and leaves no marker', async () => {
    const { translatedText, unknownSpans } = await translate('The dog eats flurbs.', 'en', 'fr');
    expect(translatedText).toBe('Le chien mange flurbs.');
    expect(unknownSpans.map((span) => sliceSpan(translatedText, span))).toEqual(['flurbs']);
  });

  test('keeps names and personal terms in their grammatical position', async () => {
    const options = { personalTerms: ['Red Garden'] };
    expect(await translateText("Mr Baker's dog eats in Red Garden.", 'en', 'es', options)).toMatch(
      /perro de.* Baker come en Red Garden\.$/,
    );
  });

  test('passes stream and shell characters through', async () => {
    await fc.assert(
      fc.asyncProperty(
        fc.string({ unit: fc.constantFrom(...'\\[]^$/<>{}@*#~;|&`'), minLength: 1 }),
        async (symbols) => {
          const output = await translateText(`The dog \0 ${symbols} eats.`, 'en', 'es');
          expect(output.replaceAll(' ', '')).toBe(`Elperro${symbols}come.`);
        },
      ),
      { numRuns: 40 },
    );
  });

  test.each([
    ['an unknown word in brackets', 'The dog eats [flurbs].', 'El perro come [flurbs].'],
    ['a decade', 'The dog died in the 1990s.', /^[^@]* 1990s\.$/],
    ['a word in angle brackets', 'The dog eats <Houses>.', /^El perro come <casas>\.$/i],
    [
      'HTML tags',
      'The dog <table class="red">eats</table>.',
      'El perro <table class="red">come</table>.',
    ],
    ['a final "no"', 'The answer is no.', 'La respuesta es no.'],
    ['an emphasized word', 'I see this **red** house.', 'Veo esta casa **roja**.'],
    ['an emphasized phrase', 'The dog eats _red apples_.', 'El perro come _manzanas rojas_.'],
    ['an emphasized unknown word', 'The dog eats *flurbs*.', 'El perro come *flurbs*.'],
    ['an emoticon', 'The dog eats :)', 'El perro come :)'],
    ['upper-case text', 'THE DOG EATS TODAY.', 'EL PERRO COME HOY.'],
    ['a question after a colon', 'One thing: where is my car?', /^[^¿]*: ¿dónde/],
  ])('translates a sentence with %s', async (_, text, expectedText) => {
    expect(await translateText(text, 'en', 'es')).toMatch(expectedText);
  });

  test('does not send Portuguese through Spanish to reach its other variant', async () => {
    await expect(translate('Eu como pão com manteiga.', 'pt', 'pt-br')).rejects.toMatchObject({
      code: 'unsupported_pair',
    });
  });

  test('rewrites an English output in the requested mode', async () => {
    const text = 'Necesitamos comprar muchos libros grandes.';
    const result = await translate(text, 'es', 'en', { mode: 'formal' });
    expect(result.modeStatus).toBe('applied');
    expect(result.translatedText).not.toBe(await translateText(text, 'es', 'en'));
  });

  test('offers paraphrased translations as distinct alternatives', async () => {
    const { translatedText, alternatives } = await translate(
      'The results show that the method is very useful and helps many students.',
      'en',
      'es',
    );
    expect(alternatives.length).toBeGreaterThan(0);
    expect(new Set([translatedText, ...alternatives]).size).toBe(alternatives.length + 1);
  });

  test('answers concurrent requests for five modes with three pipelines', async () => {
    const outputs = await Promise.all(
      ['es', 'ca', 'gl', 'fr', 'pt-br'].map((language) =>
        translateText('The dog eats.', 'en', language),
      ),
    );
    expect(outputs.map((output) => output.split(' ')[1])).toEqual([
      'perro',
      'gos',
      'can',
      'chien',
      expect.stringMatching(/^c(?:ão|achorro)$/),
    ]);
    expect(pool.listOpenPipelines()).toHaveLength(3);
  });

  test.each(['lrx-proc', 'bash'])('recovers after %s is killed while idle', async (command) => {
    vi.spyOn(console, 'error').mockImplementation(() => {});
    const groupId = await startGroup(translator);
    signalProcess(groupId, command, 'SIGKILL');
    await waitUntilGroupEnds(groupId);
    expect(await translateText('The cat eats.', 'en', 'es')).toBe('El gato come.');
  });

  test('retries a request during which a stage is killed', async () => {
    vi.spyOn(console, 'error').mockImplementation(() => {});
    const groupId = await startGroup(translator);
    signalProcess(groupId, 'lrx-proc', 'SIGSTOP');
    const answer = pool.translateFrames(installedModes[0], ['cat.[]']);
    await setImmediate();
    signalProcess(groupId, 'lrx-proc', 'SIGKILL');
    expect(await answer).toEqual(['Gato.[]']);
    await waitUntilGroupEnds(groupId);
  });

  test('retries a request during which a stage hangs', async () => {
    vi.spyOn(console, 'error').mockImplementation(() => {});
    const groupId = await startGroup(translator);
    signalProcess(groupId, 'lrx-proc', 'SIGSTOP');
    vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
    const answer = pool.translateFrames(installedModes[0], ['cat.[]']);
    await setImmediate();
    vi.runOnlyPendingTimers();
    vi.useRealTimers();
    expect(await answer).toEqual(['Gato.[]']);
    await waitUntilGroupEnds(groupId);
  });

  test('ends the processes of an idle pipeline', async () => {
    const idlePool = createPipelinePool({ idleTimeoutMs: 100, frameTimeoutMs: 20_000 });
    await idlePool.translateFrames(installedModes[0], ['dog.[]']);
    await waitUntilGroupEnds(idlePool.listOpenPipelines()[0].processId);
  });

  test('ends its processes when the server is killed, even one that hangs', async () => {
    const script = `
      import { startPipeline } from '@/lib/server/translator/apertium/pipeline';
      const pipeline = startPipeline(${JSON.stringify(installedModes[0])}, { idleTimeoutMs: 60000, frameTimeoutMs: 60000 });
      await pipeline.translateFrames(['dog.[]']);
      process.stdout.write(String(pipeline.processId));
      process.stdin.resume();`;
    const server = spawn(process.execPath, [
      '--import',
      'tsx',
      '--input-type=module',
      '--eval',
      script,
    ]);
    const groupId = Number(await once(server.stdout, 'data'));
    signalProcess(groupId, 'lrx-proc', 'SIGSTOP');
    server.kill('SIGKILL');
    await waitUntilGroupEnds(groupId);
  });
});
