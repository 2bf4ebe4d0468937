import { Languages } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { FailureNotice } from '@/components/tool/failure-notice';
import { EmptyState } from '@/components/tool/pane-states';
import { CopyButton, ReportButton } from '@/components/tool/result-actions';
import { ResultPane } from '@/components/tool/result-pane';
import { StatTiles } from '@/components/tool/stat-tiles';
import { Badge } from '@/components/ui/badge';
import { Notice } from '@/components/ui/notice';
import { ToggleChip } from '@/components/ui/toggle-chip';
import { formatCount } from '@/lib/client/format';
import { MAX_ALTERNATIVE_SOURCE_LENGTH, type TranslateResponse } from '@/lib/contracts/translate';
import { partitionText } from '@/lib/text/partition';
import { getTranslationLanguageName } from './language-support';
import { ListenButton } from './listen-button';
import { ENGINE_LABELS } from './page-copy';
import { buildReport, describeModeStatus, getResultTitle, listStats } from './report';
import type { TranslationState } from './use-translation';

interface TranslationProps {
  translation: TranslateResponse;
}

const RIGHT_TO_LEFT_LANGUAGES = ['ar', 'he', 'fa', 'ur'];

/** The language sets the direction, since a right-to-left text can start with a Latin name. */
function getLanguageAttributes(language: string): { lang: string; dir: string } {
  return { lang: language, dir: RIGHT_TO_LEFT_LANGUAGES.includes(language) ? 'rtl' : 'ltr' };
}

function TranslatedText({ translation }: TranslationProps): ReactNode {
  const { translatedText, unknownSpans, targetLang } = translation;
  return (
    <div className="grid grow grid-cols-1 content-start gap-2">
      <p {...getLanguageAttributes(targetLang)} className="user-text [unicode-bidi:isolate]!">
        {partitionText(translatedText, unknownSpans).map(({ start, text, span }) =>
          span ? (
            <mark
              key={start}
              title="Not translated"
              className="rounded-sm bg-warning-soft text-foreground underline decoration-warning decoration-dotted underline-offset-4"
            >
              {text}
            </mark>
          ) : (
            text
          ),
        )}
      </p>
      {unknownSpans.length > 0 && (
        <p className="text-xs text-muted-foreground">
          Marked words are names, or words that the engine could not translate.
        </p>
      )}
    </div>
  );
}

function Romanization({ text }: { text: string }): ReactNode {
  return (
    <section
      aria-label="Romanization"
      className="flex items-start gap-2 rounded-md bg-muted py-2 pr-1.5 pl-3"
    >
      <div className="min-w-0 grow">
        <h3 className="text-xs text-muted-foreground">Romanization</h3>
        <p className="user-text">{text}</p>
      </div>
      <CopyButton label="Copy romanization" text={text} />
    </section>
  );
}

/** Below a long translation, the section would open out of view. */
function revealSection(section: HTMLElement | null): void {
  section?.scrollIntoView({ block: 'nearest' });
}

function Alternatives({ translation }: TranslationProps): ReactNode {
  const { alternatives, alternativeEngines, characterCount, targetLang } = translation;
  return (
    <section
      ref={revealSection}
      aria-label="Alternative translations"
      className="grid grid-cols-1 gap-2"
    >
      <h3 className="text-sm font-semibold">Alternative translations</h3>
      {alternatives.length === 0 && (
        <p className="text-sm text-muted-foreground">
          {characterCount > MAX_ALTERNATIVE_SOURCE_LENGTH
            ? `Alternatives are offered for up to ${MAX_ALTERNATIVE_SOURCE_LENGTH} characters.`
            : 'We found no other way to say this.'}
        </p>
      )}
      <ul className="grid grid-cols-1 gap-2 empty:hidden">
        {alternatives.map((text, index) => (
          <li key={text} className="flex items-start gap-2 rounded-md border py-2 pr-1.5 pl-3">
            <div className="min-w-0 grow">
              <p
                {...getLanguageAttributes(targetLang)}
                className="user-text [unicode-bidi:isolate]!"
              >
                {text}
              </p>
              <p className="text-xs text-muted-foreground">
                {ENGINE_LABELS[alternativeEngines[index] ?? translation.engine]}
              </p>
            </div>
            <CopyButton label={`Copy alternative ${index + 1}`} text={text} />
          </li>
        ))}
      </ul>
    </section>
  );
}

export function TranslationPane({
  translation,
  isOutdated,
  isPending,
  failure,
  translateText,
}: TranslationState): ReactNode {
  const [showsAlternatives, setShowsAlternatives] = useState(false);
  const modeNote = translation && describeModeStatus(translation);
  const actions = translation && (
    <>
      <ListenButton
        label="Listen to translation"
        text={translation.translatedText}
        language={translation.targetLang}
      />
      <CopyButton label="Copy translation" text={translation.translatedText} />
      <ReportButton
        isIconOnly
        fileName="translation-report.txt"
        buildReport={() => buildReport(translation)}
      />
    </>
  );
  const footer = translation && (
    <>
      <p className="flex flex-wrap items-center gap-2 text-[0.8125rem] text-muted-foreground">
        {getTranslationLanguageName(translation.sourceLang)} to{' '}
        {getTranslationLanguageName(translation.targetLang)}
        <Badge>Engine: {ENGINE_LABELS[translation.engine]}</Badge>
      </p>
      <ToggleChip
        isPressed={showsAlternatives}
        onClick={() => setShowsAlternatives(!showsAlternatives)}
      >
        Alternatives ({formatCount(translation.alternatives.length)})
      </ToggleChip>
    </>
  );

  return (
    <ResultPane
      title={getResultTitle(translation)}
      actions={actions}
      footer={footer}
      isOutdated={isOutdated}
      pendingLabel={isPending && 'Translating your text…'}
      announcement={translation && `${getResultTitle(translation)} ready.`}
      emptyState={
        <EmptyState icon={Languages} title="Your translation will appear here">
          Type or upload a text, or pick one of the Quick Phrases below.
        </EmptyState>
      }
    >
      {failure && (
        <FailureNotice
          title="Your text was not translated"
          failure={failure}
          onRetry={translateText}
        />
      )}
      {translation?.isWordByWord && (
        <Notice tone="warning">
          Each word was looked up on its own. This gives the gist, but not correct sentences.
        </Notice>
      )}
      {modeNote && <Notice>{modeNote}</Notice>}
      {translation && <TranslatedText translation={translation} />}
      {translation?.romanization && <Romanization text={translation.romanization} />}
      {translation && showsAlternatives && <Alternatives translation={translation} />}
      {translation && <StatTiles stats={listStats(translation)} />}
    </ResultPane>
  );
}
