import { analyzeDatasetContract as contract } from '@/lib/contracts/analyze-dataset';
import { parseMultipartForm, readBodyBytes, validateBody } from '@/lib/server/request-body';
import { runWithTimeout, withErrorResponses } from '@/lib/server/route-handler';
import { getServices } from '@/lib/server/services';

export const POST = withErrorResponses(async (request) => {
  const bytes = await readBodyBytes(request, contract.maxBodyBytes);
  const form = await parseMultipartForm(bytes, request.headers);
  const parsedRequest = validateBody(contract.requestSchema, form);
  const analysis = await runWithTimeout(request, bytes.length, (signal) =>
    getServices().dataset.analyzeDataset(parsedRequest, signal),
  );
  return Response.json(contract.responseSchema.parse(analysis));
});
