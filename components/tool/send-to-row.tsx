import { useRouter } from 'next/navigation';
import { useId, type ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import { cn } from '@/lib/client/class-names';
import { offerTextToTool, type OfferedText } from '@/lib/client/text-transfer';
import { TOOL_LIST, TOOLS, type ToolId } from '@/lib/client/tools';

/** Returns a function that opens a tool with `content` as its input. */
export function useSendToTool(): (toolId: ToolId, content: OfferedText) => void {
  const router = useRouter();
  return (toolId, content) => {
    if (content.text.trim() !== '') offerTextToTool(toolId, content);
    router.push(TOOLS[toolId].path);
  };
}

interface SendToRowProps extends OfferedText {
  sourceToolId: ToolId;
  /** Names what is sent, such as "Send the summary to". */
  label: string;
  /** Defaults to every other tool that takes a text. */
  targetToolIds?: readonly ToolId[];
}

/** One button for each tool that can take `text`. It renders nothing while `text` is blank. */
export function SendToRow({
  sourceToolId,
  label,
  targetToolIds,
  ...content
}: SendToRowProps): ReactNode {
  const labelId = useId();
  const sendToTool = useSendToTool();
  if (!/\S/.test(content.text)) return null;

  const tools = TOOL_LIST.filter(
    ({ id, sendLabel }) =>
      sendLabel && id !== sourceToolId && (targetToolIds?.includes(id) ?? true),
  );
  return (
    <div
      role="group"
      aria-labelledby={labelId}
      className="flex flex-wrap items-center gap-x-3 gap-y-2 lg:justify-end"
    >
      <p id={labelId} className="text-[0.8125rem] text-muted-foreground">
        {label}
      </p>
      <div className="flex flex-wrap gap-1.5 max-lg:w-full">
        {tools.map(({ id, title, sendLabel, icon: Icon, tintClassName }) => (
          <Button
            key={id}
            size="small"
            title={`Open in ${title}`}
            className={cn(
              'shadow-card not-disabled:hover:border-tint/40 not-disabled:hover:text-tint max-lg:h-9 max-lg:grow max-lg:basis-1/5 max-sm:basis-2/5',
              tintClassName,
            )}
            onClick={() => sendToTool(id, content)}
          >
            <Icon className="text-tint" />
            {sendLabel}
          </Button>
        ))}
      </div>
    </div>
  );
}
