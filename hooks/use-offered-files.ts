import { useEffect, useEffectEvent } from 'react';
import { takeOfferedFiles, type BatchFile } from '@/lib/client/text-transfer';
import type { ToolId } from '@/lib/client/tools';

/** Calls `onFiles` with the batch that another tool has sent, once `isReady` is true. */
export function useOfferedFiles(
  toolId: ToolId,
  isReady: boolean,
  onFiles: (files: BatchFile[]) => void,
): void {
  const handleFiles = useEffectEvent(onFiles);
  useEffect(() => {
    const files = isReady ? takeOfferedFiles(toolId) : undefined;
    if (files) handleFiles(files);
  }, [toolId, isReady]);
}
