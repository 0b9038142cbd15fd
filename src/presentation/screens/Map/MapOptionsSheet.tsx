import type { ReactNode } from 'react';
import { View } from 'react-native';
import { GRID_KINDS } from '@/domain/geo/gridLines';
import { LABEL_KINDS, MAP_LAYERS, withSymbolToggled } from '@/domain/geo/mapView';
import { AppText } from '../../components/AppText';
import type { ChoiceProps } from '../../components/ChoiceSheet';
import { CheckRow, ListRow } from '../../components/ListRow';
import { Segments } from '../../components/Segments';
import { Sheet } from '../../components/Sheet';
import { useWording } from '../../i18n/useWording';
import { useRoutes } from '../../navigation/routes';
import type { ViewChoiceProps } from './MapControls';

function TitledSegments<Value>(props: ChoiceProps<Value>): ReactNode {
  return (
    <>
      <AppText variant="label" tone="neutral">
        {props.title}
      </AppText>
      <Segments {...props} />
    </>
  );
}

export function MapOptionsSheet({
  view,
  onChange,
  onClose,
}: ViewChoiceProps & { onClose: () => void }): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  return (
    <Sheet title={t('map.options')} onClose={onClose}>
      <TitledSegments
        title={t('map.layer')}
        choices={MAP_LAYERS.map((value) => ({ value, label: t(`map.layers.${value}`) }))}
        value={view.layer}
        onChoose={(layer) => {
          onChange({ layer });
          onClose();
        }}
      />
      <TitledSegments
        title={t('map.grid')}
        choices={GRID_KINDS.map((value) => ({ value, label: t(`map.grids.${value}`) }))}
        value={view.grid}
        onChoose={(grid) => onChange({ grid })}
      />
      <TitledSegments
        title={t('map.labels')}
        choices={LABEL_KINDS.map((value) => ({ value, label: t(`map.labelKinds.${value}`) }))}
        value={view.labels}
        onChoose={(labels) => onChange({ labels })}
      />
      <View>
        <CheckRow
          icon="grid-outline"
          title={t('map.gridOverImagery')}
          isChecked={view.isGridOverImagery}
          onChange={(isGridOverImagery) => onChange({ isGridOverImagery })}
        />
        <CheckRow
          icon="shield-checkmark-outline"
          title={t('map.showQc')}
          isChecked={!view.hidden.includes('qc')}
          onChange={() => onChange({ hidden: withSymbolToggled(view.hidden, 'qc') })}
        />
        <ListRow
          icon="images-outline"
          title={t('settings.mapSources')}
          onPress={() => {
            onClose();
            navigation.navigate('MapSources');
          }}
        />
      </View>
    </Sheet>
  );
}
