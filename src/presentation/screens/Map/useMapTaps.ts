import { useEffect, useState } from 'react';
import type { LatLon } from '@/domain/geo/coordinates';
import { usePins } from '../../state/usePins';
import { useSurvey } from '../../state/SurveyProvider';
import { type MapLink, useMapEvent } from './page/useMapLink';

type PinDraft = LatLon & { id?: string; label?: string; note?: string };

/** What the user's taps on the map have opened. */
export interface MapTaps {
  selectedRow: number | null;
  select: (row: number | null) => void;
  /** Samples at one spot, to choose from. */
  spotRows: number[] | null;
  closeSpot: () => void;
  editedPin: PinDraft | null;
  editPin: (pin: PinDraft | null) => void;
  error: unknown;
}

export function useMapTaps(link: MapLink): MapTaps {
  const { dataset, samples } = useSurvey();
  const { data: pins, error } = usePins(dataset.projectId);
  const [tappedRow, select] = useState<number | null>(null);
  // Its position can be taken away while its popup is open.
  const selectedRow =
    tappedRow !== null && Number.isNaN(samples.positions.lat[tappedRow]) ? null : tappedRow;
  const [spotRows, setSpotRows] = useState<number[] | null>(null);
  const [editedPin, setEditedPin] = useState<PinDraft | null>(null);

  function editPin(pin: PinDraft | null): void {
    select(null);
    setEditedPin(pin);
  }

  useMapEvent(link, 'sampleTap', ({ id }) => select(id));
  useMapEvent(link, 'spotTap', ({ ids }) => setSpotRows(ids));
  useMapEvent(link, 'pinTap', ({ id }) => editPin(pins?.find((pin) => pin.id === id) ?? null));
  useMapEvent(link, 'mapLongPress', ({ lat, lon }) => editPin({ lat, lon }));
  useMapEvent(link, 'mapTap', ({ lat, lon }) =>
    selectedRow === null ? editPin({ lat, lon }) : select(null),
  );

  useEffect(() => {
    const draft = editedPin && editedPin.id === undefined ? [editedPin] : [];
    const shown = [...(pins ?? []), ...draft];
    link.send({
      type: 'pins',
      pins: shown.map(({ id, lat, lon, label }) => ({ id, lat, lon, label })),
    });
  }, [link, pins, editedPin]);

  const closeSpot = (): void => setSpotRows(null);
  return { selectedRow, select, spotRows, closeSpot, editedPin, editPin, error };
}
