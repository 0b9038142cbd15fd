import { BUILT_IN_CRMS } from '@/config/builtInCrms';
import type { SampleTags, SampleType } from '../datasets/samples';
import { finderByName } from './crmNames';
import { markedPairs, offeredPairs, type PairOffer } from './duplicatePairs';
import { type QcReader, type QcType, qcVocabulary } from './qcWords';
import { assignCrm, makePairs, setType } from './tagging';

export interface TextColumn {
  header: string;
  cells: readonly string[];
}

/** A file's text, in analysis order. */
export interface SampleTexts {
  ids: readonly string[];
  typeCells: readonly string[] | null;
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

/** A sample-type column wins where it holds a QC word; otherwise the ID decides. */
export function recogniseQcSamples(
  { ids, typeCells, textColumns }: SampleTexts,
  customCrmNames: readonly string[] = [],
): Recognition {
  const { typeOfId, typeOfWord } = qcVocabulary([
    ...BUILT_IN_CRMS.map(({ name }) => name),
    ...customCrmNames,
  ]);
  const types = ids.map(
    (id, row): SampleType =>
      (typeCells && typeOfWord(typeCells[row] ?? '')) ?? typeOfId(id) ?? 'routine',
  );
  const none = new Array<null>(ids.length).fill(null);
  const tags = makePairs({ types, crmIds: none, originalRows: none }, markedPairs(ids, types));
  const typeOffers = textColumns.flatMap((column) => offeredTypes(column, tags, typeOfWord));
  return { tags, offers: [...offeredPairs(ids, tags), ...typeOffers] };
}

export function applyOffers(tags: SampleTags, offers: readonly QcOffer[]): SampleTags {
  return offers.reduce((current, offer) => {
    if (offer.kind === 'pairs') return makePairs(current, offer.pairs);
    return offer.crmId
      ? assignCrm(current, offer.rows, offer.crmId)
      : setType(current, offer.rows, offer.type);
  }, tags);
}

function offeredTypes(
  { header, cells }: TextColumn,
  { types }: SampleTags,
  typeOfWord: QcReader,
): TypeOffer[] {
  const builtInNamed = finderByName(BUILT_IN_CRMS);
  const offers = new Map<string, TypeOffer>();
  for (let row = 0; row < cells.length; row++) {
    const text = cells[row]!;
    const type = types[row] === 'routine' ? typeOfWord(text) : null;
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
