import type { ReactNode } from 'react';
import { TemplateGallery } from '@/components/co-writer/documents/template-gallery';
import { DocumentPage } from '@/components/co-writer/editor/document-page';
import { Ribbon } from '@/components/co-writer/ribbon/ribbon';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { cn } from '@/lib/client/class-names';
import { DocumentNotices } from './document-notices';
import { EditorBar } from './editor-bar';
import { FindBar } from './find-bar';
import { BottomSheet, PanelRail, SidePanel } from './panels';
import { StatusBar } from './status-bar';
import { TitleBar } from './title-bar';
import { useShortcuts } from './use-shortcuts';

/** On a desktop the page scrolls between fixed bars. On a phone the bars scroll away with it. */
export function WorkspaceLayout(): ReactNode {
  const { isDesktop, isFocusMode, isFindOpen } = useWorkspace().view;
  const hasSidePanels = isDesktop && !isFocusMode;
  useShortcuts();

  return (
    <div
      data-focus-mode={isFocusMode}
      className={cn(
        'flex flex-col bg-background',
        isFocusMode
          ? 'fixed inset-0 z-45'
          : 'lg:h-[calc(100dvh-var(--spacing-header))] lg:min-h-140',
      )}
    >
      <div hidden={isFocusMode}>
        <TitleBar />
        <Ribbon />
      </div>
      <div className="flex min-h-0 grow">
        {hasSidePanels && <SidePanel panelId="outline" />}
        <div className="flex min-w-0 grow flex-col">
          <div className={cn(!isFocusMode && 'top-header z-20 max-lg:sticky')}>
            <EditorBar />
            {isFindOpen && <FindBar />}
            <DocumentNotices />
          </div>
          <div
            data-scroll-area={isDesktop || isFocusMode}
            className="relative isolate min-h-0 grow overscroll-contain data-[scroll-area=true]:overflow-y-auto md:p-5"
          >
            <DocumentPage />
          </div>
        </div>
        {hasSidePanels && (
          <>
            <SidePanel panelId="assistant" />
            <SidePanel panelId="citations" />
            <PanelRail />
          </>
        )}
      </div>
      <StatusBar />
      {!isDesktop && !isFocusMode && <BottomSheet />}
      <TemplateGallery />
    </div>
  );
}
