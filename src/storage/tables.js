import { recordTable } from './rows';

/** Custom drills. Built-in drills are content, not rows. */
export const drillTable = recordTable({
  table: 'drills',
  columns: ['id', 'name', 'description', 'throwTypes', 'steps', 'targetAttempts', 'createdAt', 'updatedAt'],
  toRow: (drill) => ({
    ...drill, throwTypes: JSON.stringify(drill.throwTypes), steps: JSON.stringify(drill.steps),
  }),
  fromRow: (row) => ({
    ...row, throwTypes: JSON.parse(row.throwTypes), steps: JSON.parse(row.steps), builtIn: false,
  }),
});

export const discTable = recordTable({
  table: 'discs',
  columns: ['id', 'name', 'weightG', 'colour', 'favourite', 'notes', 'archived', 'updatedAt'],
  fromRow: (row) => ({ ...row, favourite: row.favourite === 1, archived: row.archived === 1 }),
});

export const goalTable = recordTable({
  table: 'goals',
  columns: ['id', 'kind', 'throwType', 'target', 'startDate', 'endDate', 'setAt', 'updatedAt'],
});

export const focusTable = recordTable({
  table: 'focus_items',
  columns: ['date', 'source', 'refId', 'label'],
});
