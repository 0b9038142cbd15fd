import type { ReactNode } from 'react';
import { sampleLabel } from '@/domain/datasets/samples';
import type { CleanedElement } from '@/domain/readings/cleaning';
import { Flag, isNonDetect } from '@/domain/readings/flags';
import { FrozenTable } from '../../components/FrozenTable';
import type { GlyphName } from '../../components/Glyph';
import { type Loadable, Loaded } from '../../components/Loaded';
import { TableCell } from '../../components/TableCell';
import { UNIT_SYMBOLS } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import type { Tone } from '../../theme/palette';
import { usePalette } from '../../theme/usePalette';
import { measuredText } from '../Sample/readingText';
import { BY_ID, type TableSort } from './tableState';

interface ReadingsTableProps {
  rows: readonly number[];
  columns: Loadable<CleanedElement[]>;
  listingKey: string;
  sort: TableSort | null;
  selection: ReadonlySet<number> | null;
  onSort: (column: string) => void;
  onPress: (row: number, element?: string) => void;
  onLongPress: (row: number) => void;
}

function flagTone(flag: number): Tone | undefined {
  if (isNonDetect(flag)) return 'warning';
  if (flag === Flag.overRange) return 'danger';
  return flag === Flag.missing ? 'neutral' : undefined;
}

export function ReadingsTable({
  rows,
  columns,
  listingKey,
  sort,
  selection,
  onSort,
  onPress,
  onLongPress,
}: ReadingsTableProps): ReactNode {
  const palette = usePalette();
  const wording = useWording();
  const { t, formats } = wording;
  const { dataset, samples } = useSurvey();
  const { unit } = dataset;

  function header(column: string, text: string, note?: string): ReactNode {
    const arrow: GlyphName = sort?.isDescending ? 'arrow-down' : 'arrow-up';
    return (
      <TableCell
        palette={palette}
        isStrong
        isName={column === BY_ID}
        text={text}
        note={note}
        icon={sort?.column === column ? arrow : undefined}
        aria-label={t('table.sortBy', { column: text })}
        onPress={() => onSort(column)}
      />
    );
  }

  function name(row: number): ReactNode {
    const type = samples.types[row]!;
    const isSelected = selection?.has(row);
    const checkbox =
      selection &&
      ({
        role: 'checkbox',
        'aria-checked': isSelected,
        icon: isSelected ? 'checkbox' : 'square-outline',
      } as const);
    return (
      <TableCell
        palette={palette}
        isName
        isStrong
        text={sampleLabel(samples, row)}
        note={t(`sampleType.${type}`)}
        noteTone={type === 'routine' ? 'neutral' : 'primary'}
        onPress={() => onPress(row)}
        onLongPress={() => onLongPress(row)}
        {...checkbox}
      />
    );
  }

  function cell(row: number, readings: CleanedElement): ReactNode {
    const flag = readings.flags[row]!;
    const text = measuredText(readings, row, unit, wording);
    const note = isNonDetect(flag)
      ? `→ ${formats.concentration(readings.cleaned[row]!, unit)}`
      : undefined;
    return (
      <TableCell
        palette={palette}
        text={text}
        note={note}
        tone={flagTone(flag)}
        aria-label={`${sampleLabel(samples, row)}, ${readings.element}: ${text}${note ? ` ${note}` : ''}`}
        onPress={() => onPress(row, readings.element)}
      />
    );
  }

  return (
    <Loaded query={columns}>
      {(elements) => (
        <FrozenTable
          label={t('dataset.samples')}
          rows={rows}
          listingKey={listingKey}
          columns={elements}
          frozenWidth={selection ? 142 : 120}
          columnWidth={74}
          corner={header(BY_ID, t('common.sampleId'))}
          renderHeader={({ element }) => header(element, element, UNIT_SYMBOLS[unit])}
          renderName={name}
          renderCell={cell}
        />
      )}
    </Loaded>
  );
}
