import { type ReactNode, useEffect, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { sampleLabel } from '@/domain/datasets/samples';
import type { LatLon } from '@/domain/geo/coordinates';
import { ActionButton } from '../../components/ActionButton';
import { AppText } from '../../components/AppText';
import { Badge } from '../../components/Badge';
import { ButtonRow } from '../../components/ButtonRow';
import { IconAction } from '../../components/IconAction';
import { ErrorNotice } from '../../components/Notice';
import { latLonText, utmText } from '../../i18n/coordinateText';
import { UNIT_SYMBOLS } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { keepLtr } from '../../i18n/wording';
import { useSurvey } from '../../state/SurveyProvider';
import { useDerived } from '../../state/useDerived';
import { useUseCases } from '../../state/UseCasesProvider';
import { SPACE } from '../../theme/metrics';
import { usePalette } from '../../theme/usePalette';
import { measuredText, readingText } from '../Sample/readingText';
import { SampleSheet } from '../Sample/SampleSheet';
import { className } from './legendEntries';
import type { MapLink } from './page/useMapLink';
import { type MappedElement, sampleSymbol } from './sampleSymbol';
import { Swatch } from './Swatch';
import { useFloatingStyle } from './useFloatingStyle';

/** The strip of scale and credit that lies under the popup. */
const ROOM_BELOW = 48;

interface SamplePopupProps extends MappedElement {
  link: MapLink;
  row: number;
  onPin: (pin: LatLon & { label: string }) => void;
  onClose: () => void;
}

export function SamplePopup({ link, row, onPin, onClose, ...mapped }: SamplePopupProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const palette = usePalette();
  const { samples } = useSurvey();
  const [height, setHeight] = useState(0);
  const [isDetailOpen, setDetailOpen] = useState(false);
  const { element } = mapped.readings;
  const label = sampleLabel(samples, row);
  const place = { lat: samples.positions.lat[row]!, lon: samples.positions.lon[row]! };

  useEffect(() => {
    link.send({ type: 'selection', selection: { id: row, coveredHeight: height + ROOM_BELOW } });
    return () => link.send({ type: 'selection', selection: null });
  }, [link, row, height]);

  return (
    <View
      role="region"
      aria-label={label}
      aria-live="polite"
      onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
      style={[useFloatingStyle(), styles.popup]}
    >
      <View style={[styles.line, styles.header]}>
        <AppText variant="heading" numberOfLines={2}>
          {label}
        </AppText>
        <Badge label={t(`sampleType.${samples.types[row]!}`)} />
        <IconAction
          icon="close"
          label={t('common.close')}
          colour={palette.muted}
          onPress={onClose}
          style={styles.close}
        />
      </View>
      <ScrollView tabIndex={0} contentContainerStyle={styles.body}>
        <MappedValue row={row} {...mapped} />
        <OtherElements row={row} except={element} />
        <View>
          <AppText variant="caption" selectable>
            {latLonText(place, wording)}
          </AppText>
          <AppText variant="caption" selectable>
            {utmText(place, wording)}
          </AppText>
        </View>
      </ScrollView>
      <View style={styles.buttons}>
        <ButtonRow>
          <ActionButton
            kind="outlined"
            label={t('map.details')}
            onPress={() => setDetailOpen(true)}
          />
          <ActionButton label={t('map.pinSample')} onPress={() => onPin({ ...place, label })} />
        </ButtonRow>
      </View>
      {isDetailOpen && (
        <SampleSheet row={row} element={element} onClose={() => setDetailOpen(false)} />
      )}
    </View>
  );
}

function MappedValue({ row, ...mapped }: MappedElement & { row: number }): ReactNode {
  const wording = useWording();
  const { dataset, samples } = useSurvey();
  const symbol = sampleSymbol(samples, mapped, row);
  const reading = readingText(mapped.readings, row, dataset.unit, wording);
  const unitSymbol = symbol === 'missing' ? '' : ` ${UNIT_SYMBOLS[dataset.unit]}`;
  return (
    <View style={[styles.line, styles.wrapping]}>
      <AppText variant="figure">
        {keepLtr(`${mapped.readings.element} ${reading}${unitSymbol}`, wording)}
      </AppText>
      <View style={styles.line}>
        <Swatch symbol={symbol} />
        <AppText variant="label">
          {symbol === 'qc' ? wording.t('map.qc') : className(symbol, wording)}
        </AppText>
      </View>
    </View>
  );
}

function OtherElements({ row, except }: { row: number; except: string }): ReactNode {
  const wording = useWording();
  const { datasets } = useUseCases();
  const { dataset } = useSurvey();
  const elements = dataset.selectedElements.filter((element) => element !== except);
  const { data, error } = useDerived(
    ['mapPopup', row, elements, dataset.unit, wording.language],
    (pacing) =>
      datasets.mapElements(
        dataset,
        elements,
        (readings) => measuredText(readings, row, dataset.unit, wording),
        pacing,
      ),
  );
  return (
    <View style={styles.elements}>
      {elements.map((element, index) => (
        <View key={element} style={styles.element}>
          <AppText variant="caption">{element}</AppText>
          <AppText variant="label">{keepLtr(data?.[index] ?? '', wording)}</AppText>
        </View>
      ))}
      <ErrorNotice error={error} />
    </View>
  );
}

const styles = StyleSheet.create({
  popup: { flexShrink: 1, maxHeight: '58%', margin: SPACE.sm },
  line: { flexDirection: 'row', alignItems: 'center', columnGap: SPACE.sm },
  wrapping: { flexWrap: 'wrap', justifyContent: 'space-between' },
  header: { paddingStart: SPACE.md },
  close: { marginStart: 'auto' },
  body: { paddingHorizontal: SPACE.md, gap: SPACE.sm },
  elements: { flexDirection: 'row', flexWrap: 'wrap' },
  element: { minWidth: '25%', flexDirection: 'row', gap: SPACE.xs, paddingEnd: SPACE.xs },
  buttons: { padding: SPACE.md, paddingTop: SPACE.sm },
});
