import { MessageCircleQuestion } from 'lucide-react';
import type { ReactNode } from 'react';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { Badge } from '@/components/ui/badge';
import { callApi } from '@/lib/client/api-client';
import { formatQuantity } from '@/lib/client/format';
import { DEFAULT_RESULT_COUNT } from '@/lib/contracts/research';
import {
  researchQuestionsContract,
  type ResearchQuestion,
  type ResearchQuestionsResponse,
} from '@/lib/contracts/research-questions';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import { buildQuestionBlock } from './document-blocks';
import { DetailList, InsertButton, ResultCard, WorkList } from './result-card';
import { SAMPLE_QUESTION } from './samples';
import { TopicDialog, type TopicTool } from './topic-dialog';

interface QuestionCardProps {
  question: ResearchQuestion;
  actions?: ReactNode;
}

function QuestionCard({ question, actions }: QuestionCardProps): ReactNode {
  const { type, complexity, methodology, relatedTerm } = question;
  const badges = (
    <>
      <Badge tone="primary">{capitalizeFirstLetter(type)}</Badge>
      <Badge>{capitalizeFirstLetter(complexity)}</Badge>
    </>
  );
  return (
    <ResultCard title={question.question} badges={badges} actions={actions}>
      <DetailList rows={[['Methods', methodology.join(', ')]]} />
      {relatedTerm && (
        <WorkList label={`“${relatedTerm.text}” comes from`} works={[relatedTerm.work]} />
      )}
    </ResultCard>
  );
}

function TopicParts({
  variables,
  population,
  setting,
}: ResearchQuestionsResponse['topicParts']): ReactNode {
  const rows: [string, string | undefined][] = [
    [variables.length > 1 ? 'Variables' : 'Subject', variables.join('; ')],
    ['Population', population],
    ['Setting', setting],
  ];
  const knownRows = rows.filter(([, value]) => value);
  if (knownRows.length === 0) return null;
  return (
    <div className="rounded-md bg-background p-3 wrap-anywhere">
      <DetailList rows={knownRows} />
    </div>
  );
}

const QUESTIONS_TOOL: TopicTool = {
  title: 'Research Question Generator',
  description: 'Name what you study, in whom and where, for the most specific questions.',
  icon: MessageCircleQuestion,
  submitLabel: 'Generate Research Questions',
  emptyTitle: 'Enter a research topic to generate relevant research questions',
  failureTitle: 'Research questions could not be generated',
  sample: <QuestionCard question={SAMPLE_QUESTION} />,
};

export function ResearchQuestionsDialog(props: WorkspaceDialogProps): ReactNode {
  return (
    <TopicDialog
      {...props}
      tool={QUESTIONS_TOOL}
      search={(request, signal) =>
        callApi(researchQuestionsContract, { ...request, count: DEFAULT_RESULT_COUNT }, signal)
      }
      summarizeResult={({ questions }) => formatQuantity(questions.length, 'question')}
      renderResult={({ questions, topicParts }) => (
        <>
          <TopicParts {...topicParts} />
          {questions.map((question) => (
            <QuestionCard
              key={question.id}
              question={question}
              actions={
                <InsertButton
                  onInsert={() => props.workspace.insertHtml(buildQuestionBlock(question))}
                />
              }
            />
          ))}
        </>
      )}
    />
  );
}
