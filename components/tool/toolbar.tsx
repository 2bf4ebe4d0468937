import type { ReactNode } from 'react';
import { Select, type SelectOption } from '@/components/ui/select';
import { UploadButton } from './upload-button';

interface ToolbarProps {
  /** Buttons at the end of the row, before Upload Files. */
  actions?: ReactNode;
  onFilesSelected: (files: File[]) => void;
  children: ReactNode;
}

/** The row of settings above the panes. */
export function Toolbar({ actions, onFilesSelected, children }: ToolbarProps): ReactNode {
  return (
    <div className="flex flex-wrap items-center gap-x-6 gap-y-2 rounded-lg border bg-surface px-4 py-2.5 shadow-card">
      {children}
      <div className="flex flex-wrap items-center gap-2 max-sm:w-full max-sm:*:grow sm:ml-auto">
        {actions}
        <UploadButton onFilesSelected={onFilesSelected} />
      </div>
    </div>
  );
}

interface LanguageSelectProps<Language extends string> {
  options: readonly SelectOption<Language>[];
  settings: { language: Language };
  onChange: (changes: { language: Language }) => void;
}

export function LanguageSelect<Language extends string>({
  options,
  settings,
  onChange,
}: LanguageSelectProps<Language>): ReactNode {
  return (
    <Select
      label="Language"
      className="max-sm:w-full sm:max-w-76"
      value={settings.language}
      options={options}
      onValueChange={(language) => onChange({ language })}
    />
  );
}
