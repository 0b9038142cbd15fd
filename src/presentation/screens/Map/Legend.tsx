import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { withSymbolToggled } from '@/domain/geo/mapView';
import { type MapSymbolName, QC_SYMBOL } from '@/domain/statistics/mapClasses';
import { AppText } from '../../components/AppText';
import { Glyph } from '../../components/Glyph';
import { Tappable } from '../../components/Tappable';
import { UNIT_SYMBOLS } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { SPACE } from '../../theme/metrics';
import { usePalette } from '../../theme/usePalette';
import { legendEntries } from './legendEntries';
import type { Classification } from './page/useSampleFeed';
import { Swatch } from './Swatch';

interface LegendKey {
  symbol: MapSymbolName;
  name: string;
  range: string | null;
  count: number;
}

interface LegendProps {
  classification: Classification | undefined;
  hidden: MapSymbolName[];
  onHide: (hidden: MapSymbolName[]) => void;
}

export function Legend({ classification, hidden, onHide }: LegendProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const palette = usePalette();
  const { unit } = useSurvey().dataset;

  function keysOf({ breaks, counts }: Classification): LegendKey[] {
    const keys: LegendKey[] = legendEntries(breaks, counts, unit, wording).map(
      ({ mapClass, ...entry }) => ({ ...entry, symbol: mapClass }),
    );
    const count = counts[QC_SYMBOL] ?? 0;
    const isQcListed = count > 0 && (!hidden.includes('qc') || keys.length === 0);
    return isQcListed ? [...keys, { symbol: 'qc', name: t('map.qc'), range: null, count }] : keys;
  }

  return (
    <View
      role="group"
      aria-label={t('map.legend')}
      style={[styles.legend, { backgroundColor: palette.card, borderColor: palette.divider }]}
    >
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.keys}
      >
        {classification &&
          keysOf(classification).map((key, index) => (
            <KeyToggle
              key={key.symbol}
              entry={key}
              unitSymbol={UNIT_SYMBOLS[unit]}
              showsUnit={index === 0}
              isShown={!hidden.includes(key.symbol)}
              onPress={() => onHide(withSymbolToggled(hidden, key.symbol))}
            />
          ))}
      </ScrollView>
    </View>
  );
}

interface KeyToggleProps {
  entry: LegendKey;
  unitSymbol: string;
  showsUnit: boolean;
  isShown: boolean;
  onPress: () => void;
}

function KeyToggle({ entry, unitSymbol, showsUnit, isShown, onPress }: KeyToggleProps): ReactNode {
  const { t, formats } = useWording();
  const palette = usePalette();
  const { symbol, name, range, count } = entry;
  const withUnit = range && `${range}\u00a0${unitSymbol}`;
  const spoken = [name, withUnit, t('common.sampleCount', { count })].filter(Boolean).join(', ');
  const struck = !isShown && styles.struck;
  return (
    <Tappable
      role="checkbox"
      aria-checked={isShown}
      aria-label={spoken}
      onPress={onPress}
      style={styles.key}
    >
      <View style={styles.counted}>
        {isShown ? (
          <Swatch symbol={symbol} />
        ) : (
          <Glyph name="eye-off-outline" size={16} colour={palette.muted} />
        )}
        <AppText variant="caption" style={styles.small}>
          {formats.number(count)}
        </AppText>
      </View>
      {range !== null && (
        <AppText
          variant="label"
          tone={isShown ? undefined : 'neutral'}
          style={[styles.range, struck]}
        >
          {showsUnit ? withUnit : range}
        </AppText>
      )}
      <AppText variant="caption" style={[styles.small, range === null && styles.wordy, struck]}>
        {name}
      </AppText>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  legend: { borderTopWidth: 1 },
  keys: { flexGrow: 1, minHeight: 61, paddingHorizontal: SPACE.xs },
  key: { flexGrow: 1, alignItems: 'center', paddingVertical: 6, paddingHorizontal: 3 },
  counted: { flexDirection: 'row', alignItems: 'center', gap: 2, minHeight: 18 },
  range: { fontSize: 12, lineHeight: 16 },
  small: { fontSize: 11, lineHeight: 15, textAlign: 'center' },
  wordy: { maxWidth: 96 },
  struck: { textDecorationLine: 'line-through' },
});
