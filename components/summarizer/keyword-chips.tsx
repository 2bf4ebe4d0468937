import { Check } from 'lucide-react';
import { useEffect, useState, type ReactNode } from 'react';
import { ToggleChip } from '@/components/ui/toggle-chip';

const EXTRACTION_DELAY_MS = 250;

/** Returns the keywords of `text`, updated once typing pauses. */
export function useKeywords(text: string): string[] {
  const [keywords, setKeywords] = useState<string[]>([]);
  useEffect(() => {
    if (text === '') return;
    const timer = setTimeout(async () => {
      // While the server is unreachable there are no chips, and the next edit tries again.
      const extractor = await import('@/lib/text/keywords').catch(() => undefined);
      setKeywords(extractor?.extractKeywords(text) ?? []);
    }, EXTRACTION_DELAY_MS);
    return () => clearTimeout(timer);
  }, [text]);
  return text === '' ? [] : keywords;
}

interface KeywordChipsProps {
  keywords: readonly string[];
  selectedKeywords: readonly string[];
  onSelectionChange: (keywords: string[]) => void;
}

export function KeywordChips({
  keywords,
  selectedKeywords,
  onSelectionChange,
}: KeywordChipsProps): ReactNode {
  if (keywords.length === 0) return null;
  return (
    <div
      role="group"
      aria-label="Keywords"
      className="flex flex-wrap items-center gap-1.5 border-t px-4 py-2.5"
    >
      <span className="mr-1 text-[0.8125rem] text-muted-foreground">Focus on</span>
      {keywords.map((keyword) => {
        const isSelected = selectedKeywords.includes(keyword);
        const otherKeywords = selectedKeywords.filter((other) => other !== keyword);
        return (
          <ToggleChip
            key={keyword}
            isPressed={isSelected}
            onClick={() =>
              onSelectionChange(isSelected ? otherKeywords : [...otherKeywords, keyword])
            }
          >
            {isSelected && <Check />}
            <span className="truncate">{keyword}</span>
          </ToggleChip>
        );
      })}
    </div>
  );
}
