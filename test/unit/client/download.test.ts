import { toast } from 'sonner';
import { expect, test, vi } from 'vitest';
import { downloadGeneratedFile } from '@/lib/client/download';

vi.mock('sonner', () => ({ toast: { error: vi.fn() } }));

test('names the file whose writer fails to load', async () => {
  const createContent = () => Promise.reject(new Error('Failed to load chunk.'));
  expect(await downloadGeneratedFile('results.csv', createContent)).toBe(false);
  expect(toast.error).toHaveBeenCalledWith(expect.stringContaining('results.csv'));
});
