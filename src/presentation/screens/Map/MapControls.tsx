import { type PropsWithChildren, type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { MapView } from '@/domain/geo/mapView';
import { Chip } from '../../components/Chip';
import { ElementSheet } from '../../components/ElementPicker';
import { IconAction } from '../../components/IconAction';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { RADIUS, SPACE } from '../../theme/metrics';
import { usePalette } from '../../theme/usePalette';
import { legendTitle } from './legendEntries';
import { MapOptionsSheet } from './MapOptionsSheet';
import type { MapLink } from './page/useMapLink';
import { UnlocatedButton } from './SampleLists';
import { useFloatingStyle } from './useFloatingStyle';

export interface ViewChoiceProps {
  view: MapView;
  onChange: (choices: Partial<MapView>) => void;
}

function ControlGroup({ isRow, children }: PropsWithChildren<{ isRow?: boolean }>): ReactNode {
  return <View style={[useFloatingStyle(), isRow && styles.row]}>{children}</View>;
}

/** What is shown: the element, rings or dots, and the layers. */
export function ChoiceControls({ view, onChange }: ViewChoiceProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const palette = usePalette();
  const floating = useFloatingStyle();
  const { elements, unit } = useSurvey().dataset;
  const [openSheet, setOpenSheet] = useState<'element' | 'options' | null>(null);
  const close = (): void => setOpenSheet(null);
  const title = legendTitle(view.element, unit, wording);
  return (
    <View style={styles.bar}>
      <View style={styles.chips}>
        <Chip
          label={title}
          aria-label={`${t('map.colourBy')}: ${title}`}
          onPress={() => setOpenSheet('element')}
          style={floating}
        />
        <UnlocatedButton />
      </View>
      <ControlGroup isRow>
        <IconAction
          icon="apps"
          label={t('map.everySample')}
          role="checkbox"
          aria-checked={!view.isClustered}
          colour={view.isClustered ? palette.primary : palette.onPrimary}
          onPress={() => onChange({ isClustered: !view.isClustered })}
          style={!view.isClustered && [styles.toggle, { backgroundColor: palette.primary }]}
        />
        <IconAction
          icon="layers-outline"
          label={t('map.options')}
          onPress={() => setOpenSheet('options')}
        />
      </ControlGroup>
      {openSheet === 'element' && (
        <ElementSheet
          title={t('map.colourBy')}
          elements={elements}
          value={view.element}
          onChoose={(element) => onChange({ element })}
          onClose={close}
        />
      )}
      {openSheet === 'options' && (
        <MapOptionsSheet view={view} onChange={onChange} onClose={close} />
      )}
    </View>
  );
}

export function ZoomControls({ link }: { link: MapLink }): ReactNode {
  const { t } = useWording();
  const zoomBy = (levels: number) => () => link.send({ type: 'zoomBy', levels });
  return (
    <View style={styles.zoom}>
      <ControlGroup isRow>
        <IconAction icon="remove" label={t('map.zoomOut')} onPress={zoomBy(-1)} />
        <IconAction icon="add" label={t('map.zoomIn')} onPress={zoomBy(1)} />
        <IconAction
          icon="scan-outline"
          label={t('map.fitAll')}
          onPress={() => link.send({ type: 'fitAll' })}
        />
      </ControlGroup>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', alignItems: 'flex-start', gap: SPACE.sm, pointerEvents: 'box-none' },
  chips: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: SPACE.sm,
    pointerEvents: 'box-none',
  },
  row: { flexDirection: 'row' },
  toggle: { borderRadius: RADIUS.card - 1 },
  zoom: { alignSelf: 'flex-end', margin: SPACE.sm },
});
