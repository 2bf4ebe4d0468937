import { Sparkles } from 'lucide-react';
import { useState, type ClipboardEvent, type FormEvent, type ReactNode, type Ref } from 'react';
import { Button, Spinner } from '@/components/ui/button';
import { Input } from '@/components/ui/input';
import { Tabs, TabsContent, TabsList, TabsTrigger } from '@/components/ui/tabs';
import { isBibtex, isRis } from '@/lib/bibliography/reference-formats';
import { IDENTIFIER_ERRORS } from '@/lib/bibliography/source-fields';
import { MAX_CITATION_FIELD_LENGTH } from '@/lib/contracts/citation';
import { LibrarySearch } from './library-search';
import type { SourceFiller } from './use-source-filler';

const IDENTIFIER_METHODS = {
  url: {
    label: 'URL',
    placeholder: 'https://example.org/article',
    invalidMessage: IDENTIFIER_ERRORS.url,
  },
  doi: {
    label: 'DOI',
    placeholder: '10.1000/xyz123',
    invalidMessage: IDENTIFIER_ERRORS.doi,
  },
  isbn: {
    label: 'ISBN',
    placeholder: '978-0-00-000000-2',
    invalidMessage: 'This is not an ISBN. An ISBN has 10 or 13 digits.',
  },
};
/** A paper of the starter catalog. */
const EXAMPLE_DOI = '10.1126/science.aaa1465';

interface SourceInputProps {
  filler: SourceFiller;
  /** The field is emptied for the next source each time this changes. */
  savedCount: number;
  onTyped: () => void;
  ref: Ref<HTMLDivElement>;
}

export function SourceInput({ filler, savedCount, onTyped, ref }: SourceInputProps): ReactNode {
  const [methodId, setMethodId] = useState('url');
  const [entry, setEntry] = useState({ text: '', savedCount });
  const text = entry.savedCount === savedCount ? entry.text : '';
  const setText = (nextText: string): void => setEntry({ text: nextText, savedCount });

  function handleSubmit(event: FormEvent, invalidMessage: string): void {
    event.preventDefault();
    filler.fillFromIdentifier(text, invalidMessage);
  }

  // A one-line input would drop the line breaks that RIS needs.
  function handlePaste(event: ClipboardEvent): void {
    const pastedText = event.clipboardData.getData('text/plain');
    if (!isBibtex(pastedText) && !isRis(pastedText)) return;
    event.preventDefault();
    filler.fillFromFile(new File([pastedText], 'pasted text.txt'));
  }

  function tryExample(): void {
    setMethodId('doi');
    setText(EXAMPLE_DOI);
    filler.fillFromIdentifier(EXAMPLE_DOI, IDENTIFIER_METHODS.doi.invalidMessage);
  }

  return (
    <Tabs ref={ref} value={methodId} onValueChange={setMethodId} className="grid grid-cols-1 gap-3">
      <TabsList aria-label="Source input method" className="flex-wrap">
        {Object.entries(IDENTIFIER_METHODS).map(([id, { label }]) => (
          <TabsTrigger key={id} value={id} className="max-sm:px-1.5">
            {label}
          </TabsTrigger>
        ))}
        <TabsTrigger value="manual" className="max-sm:px-1.5">
          Manual Entry
        </TabsTrigger>
        <TabsTrigger value="search" className="max-sm:px-1.5">
          Search
        </TabsTrigger>
      </TabsList>
      {Object.entries(IDENTIFIER_METHODS).map(([id, { label, placeholder, invalidMessage }]) => (
        <TabsContent key={id} value={id} tabIndex={-1}>
          <form
            className="flex flex-wrap gap-2"
            onSubmit={(event) => handleSubmit(event, invalidMessage)}
          >
            <Input
              aria-label={`${label} to look up`}
              className="w-auto grow basis-56"
              placeholder={placeholder}
              autoCapitalize="none"
              spellCheck={false}
              maxLength={MAX_CITATION_FIELD_LENGTH}
              value={text}
              onPaste={handlePaste}
              onChange={(event) => {
                setText(event.target.value);
                onTyped();
              }}
            />
            <Button
              type="submit"
              variant="tinted"
              className="max-sm:w-full"
              disabled={text.trim() === '' || filler.isPending}
            >
              {filler.isPending ? <Spinner /> : <Sparkles />}
              {filler.isPending ? 'Processing...' : 'Auto-Generate'}
            </Button>
          </form>
          <p className="mt-1.5 text-xs text-muted-foreground">
            You can also paste BibTeX or RIS here, or drop a PDF or a saved web page.{' '}
            <Button variant="link" size="inline" className="text-xs" onClick={tryExample}>
              Try an example
            </Button>
          </p>
        </TabsContent>
      ))}
      <TabsContent value="manual" tabIndex={-1} className="text-sm text-muted-foreground">
        Choose the type of source, and fill in what you know.
      </TabsContent>
      <TabsContent value="search" tabIndex={-1}>
        <LibrarySearch
          onRecordSelected={(record) => filler.fillFromRecord({ ...record, status: 'library' })}
        />
      </TabsContent>
    </Tabs>
  );
}
