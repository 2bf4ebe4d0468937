import type { ReactNode } from 'react';
import { formatPercentage } from '@/lib/client/format';
import type { DocumentPair } from '@/lib/contracts/plagiarism-batch';
import type { SourceDocument } from '@/lib/contracts/source-documents';
import { shortenTitles } from './short-titles';

/** 200 files would make 40,000 cells, which freezes the page and cannot be read. */
export const MAX_HEAT_MAP_FILE_COUNT = 50;
const CELL_SIZE = 22;
const LABEL_WIDTH = 140;
const MAX_LABEL_LENGTH = 18;
const MIN_OPACITY = 0.12;
const MAX_OPACITY = 0.55;

interface PairHeatMapProps {
  documents: readonly SourceDocument[];
  /** The pairs that share text, most similar first. */
  pairs: readonly DocumentPair[];
  onCompare: (documentId: string, sourceId: string) => void;
}

function shortenLabel(label: string): string {
  return label.length > MAX_LABEL_LENGTH ? `${label.slice(0, MAX_LABEL_LENGTH - 1)}…` : label;
}

function selectDocuments({ documents, pairs }: PairHeatMapProps): SourceDocument[] {
  const rankedIds = new Set([
    ...pairs.flatMap(({ firstId, secondId }) => [firstId, secondId]),
    ...documents.map(({ id }) => id),
  ]);
  const selectedIds = [...rankedIds].slice(0, MAX_HEAT_MAP_FILE_COUNT);
  return documents.filter(({ id }) => selectedIds.includes(id));
}

/** A cell is the share of its row's file that its column's file matches. */
export function PairHeatMap(props: PairHeatMapProps): ReactNode {
  const { pairs, onCompare } = props;
  const documents = selectDocuments(props);
  const indexesById = new Map(documents.map(({ id }, index) => [id, index]));
  const labels = shortenTitles(documents.map(({ title }) => title)).map(shortenLabel);
  const size = documents.length * CELL_SIZE;

  function renderCell(rowId: string, columnId: string, similarity: number): ReactNode {
    const [rowIndex, columnIndex] = [indexesById.get(rowId), indexesById.get(columnId)];
    if (rowIndex === undefined || columnIndex === undefined || similarity === 0) return null;
    return (
      <g
        key={`${rowId} ${columnId}`}
        transform={`translate(${columnIndex * CELL_SIZE} ${rowIndex * CELL_SIZE})`}
        className="cursor-pointer"
        onClick={() => onCompare(rowId, columnId)}
      >
        <title>{`${formatPercentage(similarity)} of ${documents[rowIndex]?.title} matches ${documents[columnIndex]?.title}`}</title>
        <rect
          width={CELL_SIZE}
          height={CELL_SIZE}
          fillOpacity={MIN_OPACITY + ((MAX_OPACITY - MIN_OPACITY) * similarity) / 100}
          className="fill-danger hover:stroke-foreground"
        />
        <text
          x={CELL_SIZE / 2}
          y={CELL_SIZE / 2}
          textAnchor="middle"
          className="pointer-events-none fill-foreground font-medium"
        >
          {formatPercentage(similarity).replace('%', '')}
        </text>
      </g>
    );
  }

  return (
    <svg
      role="img"
      aria-label="Heat map of the similarity of each pair of files"
      width={LABEL_WIDTH + size + 1}
      height={CELL_SIZE + size + 1}
      className="mx-auto shrink-0 fill-muted-foreground text-[10px] [&_text]:[dominant-baseline:central]"
    >
      <g transform={`translate(${LABEL_WIDTH} ${CELL_SIZE})`}>
        {documents.map(({ id }, index) => {
          const offset = index * CELL_SIZE;
          return (
            <g key={id}>
              <text
                x={-8}
                y={offset + CELL_SIZE / 2}
                textAnchor="end"
              >{`${labels[index]} · #${index + 1}`}</text>
              <text x={offset + CELL_SIZE / 2} y={-CELL_SIZE / 2} textAnchor="middle">
                {index + 1}
              </text>
              <rect
                x={offset}
                y={offset}
                width={CELL_SIZE}
                height={CELL_SIZE}
                className="fill-border"
              />
              <path d={`M0 ${offset}h${size}M${offset} 0v${size}`} className="stroke-border" />
            </g>
          );
        })}
        <rect width={size} height={size} className="fill-none stroke-border" />
        {pairs.flatMap(({ firstId, secondId, firstSimilarity, secondSimilarity }) => [
          renderCell(firstId, secondId, firstSimilarity),
          renderCell(secondId, firstId, secondSimilarity),
        ])}
      </g>
    </svg>
  );
}
