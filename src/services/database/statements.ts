import type { Attempt, Progress } from '../../types/progress';
import type { SqlValue } from './database';

export type Statement = { sql: string; parameters: SqlValue[] };

type Row = Record<string, SqlValue | boolean>;

/** A table whose rows depend on one `field` of the progress. */
type FieldTable<Field extends keyof Progress> = {
  name: string;
  keyColumn: string;
  field: Field;
  listRows: (progress: Pick<Progress, Field>) => Row[];
};

type Table = { [Field in keyof Progress]: FieldTable<Field> }[keyof Progress];

const TABLES: Table[] = [
  {
    name: 'questionProgress',
    keyColumn: 'questionId',
    field: 'questions',
    listRows: ({ questions }) =>
      Object.entries(questions).map(([questionId, question]) => ({ questionId, ...question })),
  },
  {
    name: 'courseProgress',
    keyColumn: 'courseId',
    field: 'courses',
    listRows: ({ courses }) =>
      Object.entries(courses).map(([courseId, course]) => ({ courseId, ...course })),
  },
  {
    name: 'pillarScores',
    keyColumn: 'pillar',
    field: 'pillarScores',
    listRows: ({ pillarScores }) =>
      Object.entries(pillarScores).map(([pillar, value]) => ({ pillar, value })),
  },
  {
    name: 'settings',
    keyColumn: 'id',
    field: 'settings',
    listRows: ({ settings }) => [{ id: 1, ...settings }],
  },
  {
    name: 'openedStages',
    keyColumn: 'stageId',
    field: 'openedStageIds',
    listRows: ({ openedStageIds }) => openedStageIds.map((stageId) => ({ stageId })),
  },
  {
    name: 'drafts',
    keyColumn: 'questionId',
    field: 'drafts',
    listRows: ({ drafts }) =>
      Object.entries(drafts).map(([questionId, answer]) => ({
        questionId,
        answer: JSON.stringify(answer),
      })),
  },
];

export const DELETE_ATTEMPTS: Statement = { sql: 'DELETE FROM attempts', parameters: [] };

function buildUpsert(tableName: string, row: Row): Statement {
  const columns = Object.keys(row);
  const placeholders = columns.map(() => '?');
  return {
    sql: `REPLACE INTO ${tableName} (${columns.join(', ')}) VALUES (${placeholders.join(', ')})`,
    parameters: Object.values(row).map((value) =>
      typeof value === 'boolean' ? Number(value) : value,
    ),
  };
}

export function buildAttemptInsert(attempt: Attempt): Statement {
  const { id, questionId, at, correct, durationSec } = attempt;
  const answer = JSON.stringify(attempt.answer);
  return buildUpsert('attempts', { id, questionId, at, correct, answer, durationSec });
}

function diffTable(
  { name, keyColumn, field, listRows }: Table,
  previous: Progress,
  next: Progress,
): Statement[] {
  if (previous[field] === next[field]) return [];
  const previousRows = new Map(listRows(previous).map((row) => [String(row[keyColumn]), row]));
  const nextRows = new Map(listRows(next).map((row) => [String(row[keyColumn]), row]));
  const upserts = [...nextRows]
    .filter(([key, row]) =>
      Object.keys(row).some((column) => row[column] !== previousRows.get(key)?.[column]),
    )
    .map(([, row]) => buildUpsert(name, row));
  const deletes = [...previousRows.keys()]
    .filter((key) => !nextRows.has(key))
    .map((key) => ({ sql: `DELETE FROM ${name} WHERE ${keyColumn} = ?`, parameters: [key] }));
  return [...upserts, ...deletes];
}

/** Returns the statements that turn a database holding `previous` into one holding `next`. */
export function diffProgress(previous: Progress, next: Progress): Statement[] {
  return TABLES.flatMap((table) => diffTable(table, previous, next));
}
