'use client';

import { History } from 'lucide-react';
import dynamic from 'next/dynamic';
import type { ReactNode } from 'react';
import { ToolPage } from '@/components/tool/tool-page';
import { Badge } from '@/components/ui/badge';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { useToolSettings } from '@/hooks/use-tool-settings';
import { DEFAULT_SETTINGS, settingsStore } from './citation-settings';
import { LoadingNotice } from './loading-notice';

function SetupFailure(): ReactNode {
  return (
    <Notice
      tone="danger"
      title="Error"
      action={
        <Button size="small" className="text-foreground" onClick={() => location.reload()}>
          Reload
        </Button>
      }
    >
      Failed to load application configuration
    </Notice>
  );
}

const CitationWorkspace = dynamic(
  () =>
    import('./citation-workspace').then(
      (module) => module.CitationWorkspace,
      () => SetupFailure,
    ),
  { ssr: false, loading: LoadingNotice },
);

export function CitationPage(): ReactNode {
  const [settings, updateSettings, isLoaded] = useToolSettings(
    settingsStore,
    'citation',
    DEFAULT_SETTINGS,
  );

  return (
    <ToolPage
      toolId="citation"
      isLoaded={isLoaded}
      badge={<Badge tone="success">Free Tool</Badge>}
      actions={
        <Button
          variant={settings.isListVisible ? 'tinted' : 'outline'}
          aria-pressed={settings.isListVisible}
          onClick={() => updateSettings({ isListVisible: !settings.isListVisible })}
        >
          <History />
          History
        </Button>
      }
    >
      <CitationWorkspace settings={settings} onSettingsChange={updateSettings} />
      <p className="text-xs text-muted-foreground">
        Formatted by citeproc-js, © Frank Bennett. citeproc-js implements the{' '}
        <a href="https://citationstyles.org/" className="underline underline-offset-2">
          Citation Style Language
        </a>
        . The styles are from the CSL project, under CC BY-SA 3.0.
      </p>
    </ToolPage>
  );
}
