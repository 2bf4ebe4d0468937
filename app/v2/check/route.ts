import { MAX_TEXT_LENGTH } from '@/lib/contracts/limits';
import { answerCheck } from '@/lib/server/grammar/language-tool/check';
import { parseCheckForm } from '@/lib/server/grammar/language-tool/request';
import { decodeBody, readBodyBytes } from '@/lib/server/request-body';
import { runWithTimeout, withErrorResponses } from '@/lib/server/route-handler';
import { ServiceError } from '@/lib/server/service-error';
import { getServices } from '@/lib/server/services';

/** A character takes up to nine bytes when percent-encoded. */
const MAX_FORM_BYTES = 10 * MAX_TEXT_LENGTH;
const MAX_PARAMETER_COUNT = 10_000;

export const POST = withErrorResponses(async (request) => {
  const bytes = await readBodyBytes(request, MAX_FORM_BYTES);
  const body = decodeBody(bytes);
  if (body.split('&', MAX_PARAMETER_COUNT + 1).length > MAX_PARAMETER_COUNT) {
    throw new ServiceError('too_large', `body: exceeds ${MAX_PARAMETER_COUNT} parameters`);
  }
  const form = parseCheckForm(body);
  return Response.json(
    await runWithTimeout(request, bytes.length, (signal) =>
      answerCheck(getServices().grammar, form, signal),
    ),
  );
});
