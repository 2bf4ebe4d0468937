import { Square, Volume2 } from 'lucide-react';
import { useEffect, useState, useSyncExternalStore, type ReactNode } from 'react';
import { toast } from 'sonner';
import { IconButton } from '@/components/ui/button';
import { matchLanguage } from '@/lib/contracts/languages';
import type { TranslationLanguage } from '@/lib/contracts/translate';
import { getTranslationLanguageName } from './language-support';

/** The codes under which systems list their voices, where they differ from the translator's. */
const VOICE_CODES: Partial<Record<TranslationLanguage, string>> = {
  no: 'nb',
  tl: 'fil',
  pt: 'pt-PT',
  zh: 'zh-CN',
};

function subscribeToVoices(onChange: () => void): () => void {
  window.speechSynthesis?.addEventListener('voiceschanged', onChange);
  return () => window.speechSynthesis?.removeEventListener('voiceschanged', onChange);
}

/** A remote voice would send the text to the browser's vendor, so only local ones count. */
function findLocalVoice(language: TranslationLanguage): SpeechSynthesisVoice | undefined {
  const voices = (window.speechSynthesis?.getVoices() ?? []).filter((voice) => voice.localService);
  const code = matchLanguage(
    VOICE_CODES[language] ?? language,
    voices.map((voice) => voice.lang),
  );
  return voices.find((voice) => voice.lang === code);
}

interface ListenButtonProps {
  label: string;
  text: string;
  /** Undefined while auto-detect has not seen the text. */
  language: TranslationLanguage | undefined;
}

export function ListenButton({ label, text, language }: ListenButtonProps): ReactNode {
  const [isSpeaking, setIsSpeaking] = useState(false);
  const hasVoice = useSyncExternalStore(
    subscribeToVoices,
    () => language !== undefined && findLocalVoice(language) !== undefined,
    () => false,
  );
  useEffect(() => () => window.speechSynthesis?.cancel(), [text]);

  if (!language || !hasVoice) {
    const reason = language
      ? `This device has no offline voice for ${getTranslationLanguageName(language)}.`
      : 'Choose the From language, or translate first.';
    // It stays focusable, so that the reason also reaches keyboard and touch users.
    return (
      <IconButton
        label={label}
        title={reason}
        aria-description={reason}
        aria-disabled
        onClick={() => toast.info(reason)}
      >
        <Volume2 />
      </IconButton>
    );
  }

  function toggleSpeech(voice: SpeechSynthesisVoice | undefined): void {
    speechSynthesis.cancel();
    setIsSpeaking(!isSpeaking);
    if (isSpeaking || !voice) return;
    const utterance = new SpeechSynthesisUtterance(text);
    utterance.voice = voice;
    utterance.lang = voice.lang;
    utterance.onend = utterance.onerror = () => setIsSpeaking(false);
    speechSynthesis.speak(utterance);
  }

  return (
    <IconButton
      label={isSpeaking ? 'Stop listening' : label}
      onClick={() => toggleSpeech(findLocalVoice(language))}
    >
      {isSpeaking ? <Square /> : <Volume2 />}
    </IconButton>
  );
}
