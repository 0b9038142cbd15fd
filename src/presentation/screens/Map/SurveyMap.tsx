import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { MapView } from '@/domain/geo/mapView';
import { ErrorNotice } from '../../components/Notice';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useCleanedElements } from '../../state/useDerived';
import { SPACE } from '../../theme/metrics';
import { PinEditorSheet } from '../Pins/PinEditorSheet';
import { Legend } from './Legend';
import { ChoiceControls, ZoomControls } from './MapControls';
import { MapReadout } from './MapReadout';
import { PageHost } from './page/PageHost';
import { useMapLink } from './page/useMapLink';
import { useMapStyle } from './page/useMapStyle';
import { useLabelFeed, useSampleFeed } from './page/useSampleFeed';
import { useTileFeed } from './page/useTileFeed';
import { SpotSheet } from './SampleLists';
import { SamplePopup } from './SamplePopup';
import { TileNotice } from './TileNotice';
import { useKeptView } from './useKeptView';
import { useMapTaps } from './useMapTaps';

export function SurveyMap({ opening }: { opening: MapView }): ReactNode {
  const { t } = useWording();
  const { projectId } = useSurvey().dataset;
  const [link, hostProps] = useMapLink();
  const { view, change, lastCamera, error: saveError } = useKeptView(link, opening);
  const cleaned = useCleanedElements([view.element]);
  const readings = cleaned.data?.[0];

  useMapStyle(link, view);
  const classification = useSampleFeed(link, readings, lastCamera);
  useLabelFeed(link, readings, view.labels);
  const tiles = useTileFeed(link, view.layer);
  const taps = useMapTaps(link);

  function choose(choices: Partial<MapView>): void {
    if (choices.layer) tiles.tryAgain();
    change(choices);
  }

  return (
    <View style={styles.fill}>
      <View style={styles.fill}>
        <PageHost {...hostProps} title={t('map.title')} />
        <View style={styles.overlay}>
          <View style={styles.top}>
            <ChoiceControls view={{ ...view, layer: tiles.shownLayer }} onChange={choose} />
            <TileNotice tiles={tiles} onUseGrid={() => choose({ layer: 'grid' })} />
            <ErrorNotice error={cleaned.error ?? tiles.error ?? taps.error ?? saveError} />
          </View>
          {taps.selectedRow === null && <ZoomControls link={link} />}
          {taps.selectedRow !== null && readings && classification && (
            <SamplePopup
              link={link}
              row={taps.selectedRow}
              readings={readings}
              breaks={classification.breaks}
              onPin={taps.editPin}
              onClose={() => taps.select(null)}
            />
          )}
          <MapReadout link={link} grid={view.grid} credit={tiles.credit} />
        </View>
      </View>
      <Legend
        classification={classification}
        hidden={view.hidden}
        onHide={(hidden) => change({ hidden })}
      />
      {taps.spotRows && readings && classification && (
        <SpotSheet
          rows={taps.spotRows}
          readings={readings}
          breaks={classification.breaks}
          onChoose={taps.select}
          onClose={taps.closeSpot}
        />
      )}
      {taps.editedPin && (
        <PinEditorSheet
          projectId={projectId}
          pin={taps.editedPin}
          onClose={() => taps.editPin(null)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  overlay: { ...StyleSheet.absoluteFill, pointerEvents: 'box-none', overflow: 'hidden' },
  // Inside the grid's labels, which run along the top and left edges.
  top: {
    flexGrow: 1,
    gap: SPACE.sm,
    padding: 20,
    paddingEnd: SPACE.sm,
    paddingBottom: SPACE.sm,
    pointerEvents: 'box-none',
  },
});
