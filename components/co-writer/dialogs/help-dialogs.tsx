import type { ReactNode } from 'react';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { Dialog } from '@/components/ui/dialog';

const SHORTCUTS = [
  ['Save a version', 'Ctrl + S'],
  ['Find and replace', 'Ctrl + F'],
  ['Undo', 'Ctrl + Z'],
  ['Redo', 'Ctrl + Shift + Z'],
  ['Bold', 'Ctrl + B'],
  ['Italic', 'Ctrl + I'],
  ['Underline', 'Ctrl + U'],
  ['Link', 'Ctrl + K'],
  ['Heading 1 to 6', 'Ctrl + Alt + 1 to 6'],
  ['Bulleted list', 'Ctrl + Shift + 8'],
  ['Numbered list', 'Ctrl + Shift + 7'],
  ['Indent a list item', 'Tab'],
  ['Insert menu', '/'],
  ['Edit the citation, footnote or formula before the cursor', 'Alt + Enter'],
  ['Press a dialog’s main button', 'Ctrl + Enter'],
  ['Leave the text, or focus mode', 'Esc'],
];

const GUIDE_STEPS = [
  ['Start', 'In File, choose a template or upload a Word file. Either opens as a new document.'],
  [
    'Write',
    'Press / to insert a heading, table, formula or footnote. Click an underlined word to see its fix.',
  ],
  [
    'Cite',
    'In References, insert a citation. Click it to add a page number. Change the style at any time, and the citations and bibliography follow.',
  ],
  [
    'Revise',
    'Select text, or a whole section in the outline, and pick a Quick Tool. You see each change before it is applied, and one Undo takes it back.',
  ],
  [
    'Keep it safe',
    'Your work is saved in this browser as you type, and File has its version history. Clearing the browser’s data deletes it, so export a copy now and then.',
  ],
  ['Submit', 'In File, export to Word, PDF or LaTeX. AI Guidance hints are left out.'],
];

export function ShortcutsDialog({ open, onOpenChange }: WorkspaceDialogProps): ReactNode {
  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      title="Keyboard shortcuts"
      description="On a Mac, press ⌘ in place of Ctrl."
    >
      <dl tabIndex={0} className="divide-y rounded-sm text-sm">
        {SHORTCUTS.map(([action, keys]) => (
          <div key={action} className="flex items-center justify-between gap-3 py-2">
            <dt>{action}</dt>
            <dd>
              <kbd className="rounded-sm bg-muted px-1.5 py-0.5 font-sans text-xs whitespace-nowrap">
                {keys}
              </kbd>
            </dd>
          </div>
        ))}
      </dl>
    </Dialog>
  );
}

export function GuideDialog({ open, onOpenChange }: WorkspaceDialogProps): ReactNode {
  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      size="medium"
      title="Quick guide"
      description="From a template to the file that you submit."
    >
      <ol tabIndex={0} className="grid gap-4 rounded-sm text-sm">
        {GUIDE_STEPS.map(([title, text], index) => (
          <li key={title} className="flex gap-3">
            <span
              aria-hidden
              className="flex size-7 shrink-0 items-center justify-center rounded-full bg-primary-soft font-semibold text-primary"
            >
              {index + 1}
            </span>
            <div>
              <p className="font-semibold">{title}</p>
              <p className="text-muted-foreground">{text}</p>
            </div>
          </li>
        ))}
      </ol>
    </Dialog>
  );
}
