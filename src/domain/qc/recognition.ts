import { BUILT_IN_CRMS } from '@/config/builtInCrms';
import { isSurveyType, type SampleTags, type SampleType } from '../datasets/samples';
import type { Work } from '../work';
import { finderByName } from './crmNames';
import { idKey, markedOriginalId } from './duplicateNames';
import { findOfferedPairs, namedPairs, type PairOffer, ROWS_PER_TURN } from './duplicatePairs';
import { type QcReader, type QcType, qcVocabulary } from './qcWords';
import { assignCrm, makePairs, type Pair, setType } from './tagging';

export interface TextColumn {
  header: string;
  cells: readonly string[];
}

/** A file's text, in analysis order. */
export interface SampleTexts {
  ids: readonly string[];
  typeCells: readonly string[] | null;
  /** From a "Duplicate of" column: the ID of each duplicate's original. */
  originalCells: readonly string[] | null;
  /** The other columns that may hold a QC word, such as notes. */
  textColumns: readonly TextColumn[];
}

/** Routine samples whose cell in another column holds a QC word. */
export interface TypeOffer {
  kind: 'type';
  header: string;
  /** The first such cell. */
  text: string;
  type: QcType;
  /** The built-in material that the cells name, which the samples' IDs do not. */
  crmId: string | null;
  rows: number[];
}

/** A group of tags that the file suggests, for the user to accept or leave. */
export type QcOffer = TypeOffer | PairOffer;

export interface Recognition {
  tags: SampleTags;
  offers: QcOffer[];
}

/**
 * A sample-type column wins where it holds a QC word, and a "Duplicate of" column where it is
 * filled; otherwise the ID decides.
 */
export function* recogniseQcSamples(
  { ids, typeCells, originalCells, textColumns }: SampleTexts,
  customCrmNames: readonly string[] = [],
): Work<Recognition> {
  const { typeOfId, typeOfWord } = qcVocabulary([
    ...BUILT_IN_CRMS.map(({ name }) => name),
    ...customCrmNames,
  ]);
  const types: SampleType[] = [];
  const keys: string[] = [];
  const originalIds = new Map<number, string>();
  for (let row = 0; row < ids.length; row++) {
    if (row % ROWS_PER_TURN === 0) yield row / ids.length;
    const key = idKey(ids[row]!);
    keys.push(key);
    const type = (typeCells && typeOfWord(typeCells[row] ?? '')) ?? typeOfId(key) ?? 'routine';
    types.push(type);
    if (type !== 'routine' && type !== 'duplicate') continue;
    const originalId = originalCells?.[row] || (key.includes('dup') && markedOriginalId(key));
    if (originalId) originalIds.set(row, originalId);
  }
  const pairs = yield* namedPairs(keys, originalIds, (row) => isSurveyType(types[row]!));
  const tags = pairedTags(types, pairs);
  const offers: QcOffer[] = yield* findOfferedPairs(keys, tags);
  for (const column of textColumns) offers.push(...(yield* offeredTypes(column, tags, typeOfWord)));
  return { tags, offers };
}

/** Tags as the app's own export states them. The user has settled these, so no ID has a say. */
export function* statedTags(
  labels: readonly string[],
  types: SampleType[],
  originalCells: readonly string[],
): Work<SampleTags> {
  const originalIds = new Map<number, string>();
  originalCells.forEach((cell, row) => cell && originalIds.set(row, cell));
  const pairs = yield* namedPairs(
    labels.map(idKey),
    originalIds,
    (row) => types[row] === 'original',
  );
  return pairedTags(types, pairs);
}

/** Named pairs form no chains, so they need none of the untangling of `makePairs`. */
function pairedTags(types: SampleType[], pairs: readonly Pair[]): SampleTags {
  const crmIds = new Array<string | null>(types.length).fill(null);
  const originalRows = new Array<number | null>(types.length).fill(null);
  for (const { row, originalRow } of pairs) {
    types[originalRow] = 'original';
    types[row] = 'duplicate';
    originalRows[row] = originalRow;
  }
  return { types, crmIds, originalRows };
}

export function applyOffers(tags: SampleTags, offers: readonly QcOffer[]): SampleTags {
  return offers.reduce((current, offer) => {
    if (offer.kind === 'pairs') return makePairs(current, offer.pairs);
    return offer.crmId
      ? assignCrm(current, offer.rows, offer.crmId)
      : setType(current, offer.rows, offer.type);
  }, tags);
}

function* offeredTypes(
  { header, cells }: TextColumn,
  { types }: SampleTags,
  typeOfWord: QcReader,
): Work<TypeOffer[]> {
  const builtInNamed = finderByName(BUILT_IN_CRMS);
  const offers = new Map<string, TypeOffer>();
  for (let row = 0; row < cells.length; row++) {
    if (row % ROWS_PER_TURN === 0) yield row / cells.length;
    const text = cells[row]!;
    const type = text && types[row] === 'routine' ? typeOfWord(text) : null;
    if (!type) continue;
    const crmId = builtInNamed(text)?.id ?? null;
    const offer = offers.get(crmId ?? type) ?? {
      kind: 'type',
      header,
      text,
      type,
      crmId,
      rows: [],
    };
    offer.rows.push(row);
    offers.set(crmId ?? type, offer);
  }
  return [...offers.values()];
}
