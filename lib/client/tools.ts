import {
  FileSearch,
  Languages,
  ListCollapse,
  PenLine,
  Quote,
  Repeat2,
  ScanSearch,
  SpellCheck,
  UserRoundPen,
  type LucideIcon,
} from 'lucide-react';

export interface Tool {
  title: string;
  path: string;
  /** One sentence, for the page's title row and its meta description. */
  description: string;
  shortDescription: string;
  icon: LucideIcon;
  /** Sets the `tint` color; see app/globals.css. */
  tintClassName: string;
  /** The header menu that lists the tool. Without one, the tool has a link of its own. */
  menu?: 'ai-content' | 'research';
  /** The button that sends another tool's result to it. A tool that takes no text has none. */
  sendLabel?: string;
}

/** The source of every link to a tool, in the order of the navigation. */
export const TOOLS = {
  detector: {
    title: 'AI Detector',
    path: '/ai-detector',
    description:
      'Estimate how much of a text is AI-generated, and see the reasons for each sentence.',
    shortDescription: 'Spot AI-written text',
    icon: ScanSearch,
    tintClassName: 'tint-indigo',
    menu: 'ai-content',
    sendLabel: 'Detect AI',
  },
  paraphraser: {
    title: 'Paraphraser',
    path: '/paraphraser',
    description: 'Say it in other words, with the same meaning. You control every change.',
    shortDescription: 'Reword with the same meaning',
    icon: Repeat2,
    tintClassName: 'tint-blue',
    sendLabel: 'Paraphrase',
  },
  grammar: {
    title: 'Grammar Checker',
    path: '/grammar-checker',
    description: 'Find grammar, spelling, punctuation and style issues, and learn why they matter.',
    shortDescription: 'Fix errors as you write',
    icon: SpellCheck,
    tintClassName: 'tint-teal',
    sendLabel: 'Check grammar',
  },
  summarizer: {
    title: 'Summarizer',
    path: '/summarizer',
    description: 'Shorten an article, paper or report to its key sentences, in any language.',
    shortDescription: 'Get the key points fast',
    icon: ListCollapse,
    tintClassName: 'tint-violet',
    sendLabel: 'Summarize',
  },
  plagiarism: {
    title: 'Plagiarism Checker',
    path: '/plagiarism-checker',
    description: 'Compare a text with the library, your own sources or a whole class’s essays.',
    shortDescription: 'Trace passages to sources',
    icon: FileSearch,
    tintClassName: 'tint-rose',
    sendLabel: 'Check plagiarism',
  },
  humanizer: {
    title: 'AI Humanizer',
    path: '/ai-humanizer',
    description: 'Turn stiff, machine-sounding text into plain and natural writing.',
    shortDescription: 'Sound natural, not mechanical',
    icon: UserRoundPen,
    tintClassName: 'tint-fuchsia',
    menu: 'ai-content',
    sendLabel: 'Humanize',
  },
  'co-writer': {
    title: 'Co-writer',
    path: '/co-writer',
    description: 'Write a research paper from template to submitted file, with live citations.',
    shortDescription: 'Write a paper in the Co-writer',
    icon: PenLine,
    tintClassName: 'tint-sky',
    menu: 'research',
    sendLabel: 'Co-write',
  },
  citation: {
    title: 'Citation Generator',
    path: '/citation-generator',
    description:
      'Build references and in-text citations from a link, DOI, ISBN or your own details.',
    shortDescription: 'Cite in APA, MLA and more',
    icon: Quote,
    tintClassName: 'tint-orange',
    menu: 'research',
  },
  translator: {
    title: 'Translator',
    path: '/translator',
    description: 'Translate across 52 languages with context awareness',
    shortDescription: 'Translate with no internet',
    icon: Languages,
    tintClassName: 'tint-sky',
    sendLabel: 'Translate',
  },
} satisfies Record<string, Tool>;

export type ToolId = keyof typeof TOOLS;

export const TOOL_LIST: (Tool & { id: ToolId })[] = Object.entries(TOOLS).map(([id, tool]) => ({
  ...tool,
  id: id as ToolId,
}));

export function getToolMetadata(toolId: ToolId): { title: string; description: string } {
  const { title, description } = TOOLS[toolId];
  return { title, description };
}
