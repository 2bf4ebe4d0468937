import type { ReactNode } from 'react';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { FailureNotice } from '@/components/tool/failure-notice';
import { LoadingState, StatusAnnouncement } from '@/components/tool/pane-states';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import type { ToolRequest } from './use-tool-request';

interface RequestStatusProps {
  request: Pick<ToolRequest<unknown>, 'result' | 'failure' | 'sendRequest'>;
  failureTitle: string;
}

function MissingResult({
  request: { result, failure, sendRequest },
  failureTitle,
}: RequestStatusProps): ReactNode {
  const { actions } = useWorkspace();
  if (failure)
    return <FailureNotice title={failureTitle} failure={failure} onRetry={sendRequest} />;
  if (result) return null;
  if (actions.isPending) return <LoadingState label="Working on your text..." />;
  return (
    <Notice
      action={
        <Button size="small" onClick={sendRequest}>
          Start
        </Button>
      }
    >
      There is no result yet.
    </Notice>
  );
}

/** Shows why a tool's dialog has no result, and reads `announcement` to screen readers once it has. */
export function RequestStatus({
  announcement,
  ...props
}: RequestStatusProps & { announcement: string | undefined }): ReactNode {
  // The Processing overlay hides the dialog from screen readers.
  const isAnnounced = !useWorkspace().actions.isPending && props.request.result !== undefined;
  return (
    <>
      <StatusAnnouncement message={isAnnounced ? announcement : undefined} />
      <MissingResult {...props} />
    </>
  );
}
