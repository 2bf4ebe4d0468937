import type { LucideIcon } from 'lucide-react';
import { useId, type ReactNode } from 'react';
import { PrimaryActionButton } from '@/components/co-writer/dialogs/primary-action-button';
import { MySourcesButton } from '@/components/tool/my-sources-button';
import { TextField } from '@/components/ui/input';
import { Select } from '@/components/ui/select';
import { collapseWhitespace } from '@/lib/bibliography/csl';
import {
  MAX_TOPIC_LENGTH,
  RESEARCH_FIELD_LABELS,
  topicSchema,
  type ResearchField,
} from '@/lib/contracts/research';

interface TopicFormProps {
  topic: string;
  onTopicChange: (topic: string) => void;
  placeholder: string;
  icon: LucideIcon;
  submitLabel: string;
  isPending: boolean;
  autoFocus?: boolean;
  onSubmit: () => void;
  /** Further fields. */
  children?: ReactNode;
}

/** Fits a selection from the document into the topic field. */
export function prepareTopic(selectedText = ''): string {
  return collapseWhitespace(selectedText).slice(0, MAX_TOPIC_LENGTH);
}

export function TopicForm({
  topic,
  onTopicChange,
  placeholder,
  icon: Icon,
  submitLabel,
  isPending,
  autoFocus,
  onSubmit,
  children,
}: TopicFormProps): ReactNode {
  // The button stands outside the form, beside My Sources, whose dialog has a form of its own.
  const formId = useId();
  return (
    <div className="grid gap-3">
      <form
        id={formId}
        className="grid grid-cols-2 gap-3"
        onSubmit={(event) => {
          event.preventDefault();
          onSubmit();
        }}
      >
        <TextField
          label="Research Topic"
          className="col-span-2"
          dir="auto"
          autoFocus={autoFocus}
          enterKeyHint="search"
          maxLength={MAX_TOPIC_LENGTH}
          placeholder={placeholder}
          value={topic}
          onChange={(event) => onTopicChange(event.target.value)}
        />
        {children}
      </form>
      <div className="flex flex-wrap justify-between gap-2 max-sm:*:grow">
        <PrimaryActionButton
          type="submit"
          form={formId}
          disabled={isPending || !topicSchema.safeParse(topic).success}
        >
          <Icon />
          {submitLabel}
        </PrimaryActionButton>
        <MySourcesButton />
      </div>
    </div>
  );
}

interface FieldSelectProps {
  fields: readonly ResearchField[];
  value: ResearchField;
  onValueChange: (field: ResearchField) => void;
  className?: string;
}

export function FieldSelect({ fields, ...props }: FieldSelectProps): ReactNode {
  const options = fields.map((value) => ({ value, label: RESEARCH_FIELD_LABELS[value] }));
  return <Select label="Field" labelPosition="top" options={options} {...props} />;
}
