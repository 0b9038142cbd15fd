import { isSurveyType, type SampleTags, type SampleType } from '../datasets/samples';

export interface Pair {
  row: number;
  originalRow: number;
}

/** Retyping either half of a pair parts it. A duplicate that is left behind stays a duplicate. */
export function setType(tags: SampleTags, rows: readonly number[], type: SampleType): SampleTags {
  return edited(tags, (draft) => {
    for (const row of rows) {
      if (draft.types[row] !== type) retag(draft, row, type);
    }
  });
}

/** Makes the rows CRM samples. With null, each finds its material by its ID. */
export function assignCrm(
  tags: SampleTags,
  rows: readonly number[],
  crmId: string | null,
): SampleTags {
  return edited(tags, (draft) => {
    for (const row of rows) {
      retag(draft, row, 'crm');
      draft.crmIds[row] = crmId;
    }
  });
}

export function pairDuplicates(
  tags: SampleTags,
  duplicateRows: readonly number[],
  originalRow: number,
): SampleTags {
  return makePairs(
    tags,
    duplicateRows.map((row) => ({ row, originalRow })),
  );
}

/** Where two pairs would form a chain, the later one wins. */
export function makePairs(tags: SampleTags, pairs: readonly Pair[]): SampleTags {
  return edited(tags, (draft) => {
    for (const { row, originalRow } of pairs) {
      if (row === originalRow) continue;
      retag(draft, originalRow, 'original');
      retag(draft, row, 'duplicate');
      draft.originalRows[row] = originalRow;
    }
  });
}

/** Undoes the pairs that the rows belong to, as either half: both become routine samples. */
export function unpair(tags: SampleTags, rows: readonly number[]): SampleTags {
  const chosen = new Set<number | null>(rows);
  return edited(tags, (draft) => {
    tags.originalRows.forEach((originalRow, row) => {
      if (originalRow !== null && (chosen.has(row) || chosen.has(originalRow))) {
        retag(draft, row, 'routine');
      }
    });
  });
}

function retag(draft: SampleTags, row: number, type: SampleType): void {
  draft.types[row] = type;
  draft.crmIds[row] = null;
  draft.originalRows[row] = null;
}

/** Edits a copy, then parts the pairs that lost their original and frees idle originals. */
function edited(tags: SampleTags, edit: (draft: SampleTags) => void): SampleTags {
  const types = tags.types.slice();
  const originalRows = tags.originalRows.slice();
  const draft = { types, originalRows, crmIds: tags.crmIds.slice() };
  edit(draft);

  for (let row = 0; row < types.length; row++) {
    const originalRow = originalRows[row] ?? null;
    if (originalRow !== null && types[originalRow] !== 'original') originalRows[row] = null;
  }
  const stillPaired = new Set(originalRows);
  for (const former of new Set(tags.originalRows)) {
    if (former !== null && !stillPaired.has(former) && isSurveyType(types[former]!)) {
      types[former] = 'routine';
    }
  }
  return draft;
}
