import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { CertifiedValue } from '@/domain/qc/crm';
import { AppText } from '../../components/AppText';
import { Glyph } from '../../components/Glyph';
import { ListRow } from '../../components/ListRow';
import { UNIT_SYMBOLS } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { keepLtr } from '../../i18n/wording';
import { SPACE } from '../../theme/metrics';

interface ValueRowProps {
  value: CertifiedValue;
  /** Otherwise the spread is a published ±. */
  spreadIsSd?: boolean;
  onPress?: () => void;
}

/** One line of a certificate, with every digit that it gives. */
export function ValueRow({ value, spreadIsSd = true, onPress }: ValueRowProps): ReactNode {
  const wording = useWording();
  const { t, formats } = wording;
  const { element, certified, sd, unit, method } = value;
  const spread = formats.plain(sd);
  return (
    <ListRow
      title={element}
      subtitle={method && t(`crms.methods.${method}`)}
      onPress={onPress}
      trailing={
        <View style={styles.trailing}>
          <View style={styles.figures}>
            <AppText variant="strong">
              {keepLtr(`${formats.plain(certified)}\u00a0${UNIT_SYMBOLS[unit]}`, wording)}
            </AppText>
            {sd !== null && (
              <AppText variant="caption">
                {spreadIsSd ? t('crms.sdOf', { spread }) : keepLtr(`± ${spread}`, wording)}
              </AppText>
            )}
          </View>
          {onPress && <Glyph name="create-outline" />}
        </View>
      }
    />
  );
}

const styles = StyleSheet.create({
  trailing: { flexDirection: 'row', alignItems: 'center', gap: SPACE.md },
  figures: { alignItems: 'flex-end' },
});
