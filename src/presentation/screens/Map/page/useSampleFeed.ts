import { useEffect, useMemo, useState } from 'react';
import { isSurveyType, sampleLabel } from '@/domain/datasets/samples';
import type { Camera, LabelKind } from '@/domain/geo/mapView';
import type { CleanedElement } from '@/domain/readings/cleaning';
import { Flag } from '@/domain/readings/flags';
import type { EventOf } from '@/map-page/bridge';
import { packColumn } from '@/map-page/columns';
import { useWording } from '../../../i18n/useWording';
import { useSurvey } from '../../../state/SurveyProvider';
import { measuredText } from '../../Sample/readingText';
import { type MapLink, useMapEvent } from './useMapLink';

export type Classification = EventOf<'classified'>;

/** Sends the positions once and the values of each element, and hears how the page classed them. */
export function useSampleFeed(
  link: MapLink,
  readings: CleanedElement | undefined,
  lastCamera: () => Camera | null,
): Classification | undefined {
  const { positions, types } = useSurvey().samples;
  const [classification, setClassification] = useState<Classification>();
  useMapEvent(link, 'classified', setClassification);

  const columns = useMemo(() => {
    const isQc = new Uint8Array(types.length);
    for (let row = 0; row < types.length; row++) isQc[row] = isSurveyType(types[row]!) ? 0 : 1;
    return {
      lat: packColumn(positions.lat),
      lon: packColumn(positions.lon),
      isQc: packColumn(isQc),
    };
  }, [positions, types]);
  useEffect(() => {
    link.send({ type: 'samples', ...columns, camera: lastCamera() });
  }, [link, columns, lastCamera]);

  useEffect(() => {
    if (!readings) return;
    const { element, cleaned, flags } = readings;
    link.send({ type: 'values', element, cleaned: packColumn(cleaned), flags: packColumn(flags) });
  }, [link, readings]);

  return classification;
}

/** Words the labels that the page asks for, which are only those in view. */
export function useLabelFeed(
  link: MapLink,
  readings: CleanedElement | undefined,
  kind: LabelKind,
): void {
  const wording = useWording();
  const { dataset, samples } = useSurvey();
  const { unit } = dataset;

  const textOf = useMemo(() => {
    if (kind === 'id') return (row: number) => sampleLabel(samples, row);
    if (kind === 'none' || !readings) return null;
    return (row: number) =>
      readings.flags[row] === Flag.missing ? '' : measuredText(readings, row, unit, wording);
  }, [kind, samples, readings, unit, wording]);

  useEffect(() => link.send({ type: 'labelling', isOn: textOf !== null }), [link, textOf]);
  useMapEvent(link, 'labelsWanted', ({ ids }) => {
    if (textOf) link.send({ type: 'labels', texts: ids.map((row) => [row, textOf(row)]) });
  });
}
