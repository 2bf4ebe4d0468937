import { Check } from 'lucide-react';
import Link from 'next/link';
import type { ReactNode } from 'react';
import { EditDetails } from '@/components/tool/edit-details';
import { Pane } from '@/components/tool/pane';
import { StatTiles } from '@/components/tool/stat-tiles';
import { ToolIcon } from '@/components/tool/tool-icon';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { TOOLS } from '@/lib/client/tools';

const UNDERLINE_CLASS_NAME = 'underline decoration-tint decoration-2 underline-offset-4';

const STATS = [
  { label: 'Score', value: '94', tone: 'success' },
  { label: 'Issues', value: '3' },
  { label: 'Words', value: '37' },
] as const;

/** A picture of the Grammar Checker, made from the parts of the tool pages, that links to it. */
export function ProductPreview(): ReactNode {
  const title = (
    <>
      <ToolIcon tool={TOOLS.grammar} className="size-7 rounded-sm" />
      Chapter 2: Results
    </>
  );
  return (
    <Link
      href={TOOLS.grammar.path}
      aria-label="Open the Grammar Checker, which underlines issues in a paragraph and suggests fixes"
      className="mx-auto w-full max-w-xl rounded-lg lg:mr-0"
    >
      <div inert className="select-none">
        <Pane title={title} className="shadow-popup sm:mr-10">
          <p className="p-5 font-serif text-lg/8 sm:p-6">
            We asked two groups of students to learn the same list of words. The results of the
            second test <span className={`tint-blue bg-tint/15 ${UNDERLINE_CLASS_NAME}`}>was</span>{' '}
            clear: those who slept in between{' '}
            <span className={`tint-rose decoration-wavy ${UNDERLINE_CLASS_NAME}`}>remebered</span>{' '}
            more,{' '}
            <span className={`tint-violet decoration-dotted ${UNDERLINE_CLASS_NAME}`}>
              due to the fact that
            </span>{' '}
            sleep strengthens new memories.
          </p>
          <StatTiles stats={STATS} className="grid-cols-3 px-5 pb-14 sm:px-6" />
        </Pane>
        <Card className="relative -mt-10 ml-6 flex items-center justify-between gap-4 p-4 shadow-popup sm:ml-auto sm:w-[26rem]">
          <EditDetails
            originalText="was"
            edit={{
              replacement: 'were',
              reason: '“Results” is plural, so its verb is plural too.',
            }}
          />
          <Button variant="tinted" size="small">
            <Check />
            Accept
          </Button>
        </Card>
      </div>
    </Link>
  );
}
