import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { WrittenZone } from '@/domain/geo/angles';
import type { CoordinateSystem } from '@/domain/geo/coordinates';
import { isUtmZoneNumber } from '@/domain/geo/utm';
import { TextField } from '../forms/TextField';
import { useWording } from '../i18n/useWording';
import { SPACE } from '../theme/metrics';
import { AppText } from './AppText';
import { HemisphereChoice } from './HemisphereChoice';
import { Segments } from './Segments';

const ALL_KINDS = ['wgs84', 'utm', 'otherGrid'] as const;

interface Entry {
  kind: CoordinateSystem['kind'];
  zone: string;
  hemisphere: WrittenZone['hemisphere'];
}

interface CoordinateSystemPickerProps {
  /** Null stands for UTM whose zone or hemisphere is still to be given. */
  value: CoordinateSystem | null;
  onChange: (system: CoordinateSystem | null) => void;
  /** What a file says of its zone, where that is not enough for a `value`. */
  writtenZone?: WrittenZone | null;
  kinds?: readonly CoordinateSystem['kind'][];
}

function entryFor(value: CoordinateSystem | null, writtenZone?: WrittenZone | null): Entry {
  const known = value?.kind === 'utm' ? value : writtenZone;
  return {
    kind: value?.kind ?? 'utm',
    zone: known ? String(known.zone) : '',
    hemisphere: known?.hemisphere ?? null,
  };
}

/** There is no default zone or hemisphere: a guess would put the samples on another continent. */
export function CoordinateSystemPicker({
  value,
  onChange,
  writtenZone,
  kinds = ALL_KINDS,
}: CoordinateSystemPickerProps): ReactNode {
  const { t, formats } = useWording();
  const [unfinished, setUnfinished] = useState<Entry | null>(null);
  const entry = unfinished ?? entryFor(value, writtenZone);
  const isZoneWrong = entry.zone !== '' && !isUtmZoneNumber(formats.parseNumber(entry.zone));

  function systemOf({ kind, zone: typed, hemisphere }: Entry): CoordinateSystem | null {
    if (kind !== 'utm') return { kind };
    const zone = formats.parseNumber(typed);
    return hemisphere && isUtmZoneNumber(zone) ? { kind, zone, hemisphere } : null;
  }

  function edit(change: Partial<Entry>): void {
    const edited = { ...entry, ...change };
    const system = systemOf(edited);
    setUnfinished(system ? null : edited);
    onChange(system);
  }

  return (
    <View style={styles.picker}>
      {kinds.length > 1 && (
        <Segments
          title={t('positions.system.title')}
          choices={kinds.map((kind) => ({ value: kind, label: t(`positions.system.${kind}`) }))}
          value={entry.kind}
          onChoose={(kind) => edit({ kind })}
        />
      )}
      {entry.kind === 'utm' && (
        <HemisphereChoice value={entry.hemisphere} onChoose={(hemisphere) => edit({ hemisphere })}>
          <TextField
            label={t('positions.system.zone')}
            keypad="decimal"
            value={entry.zone}
            onChangeText={(zone) => edit({ zone })}
            problem={isZoneWrong ? t('positions.system.zoneRange') : undefined}
          />
        </HemisphereChoice>
      )}
      {!systemOf(entry) && <AppText variant="caption">{t('positions.system.zoneNeeded')}</AppText>}
    </View>
  );
}

const styles = StyleSheet.create({ picker: { gap: SPACE.md } });
