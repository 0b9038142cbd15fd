import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { CHECK_KINDS } from '@/domain/qc/check';
import type { Findings, PassRate } from '@/domain/qc/findings';
import { AppText } from '../../components/AppText';
import { Card } from '../../components/Card';
import { SelectedElementsChip } from '../../components/ElementPicker';
import { passRateText } from '../../i18n/qcText';
import { useWording } from '../../i18n/useWording';
import { SPACE } from '../../theme/metrics';
import type { Tone } from '../../theme/palette';
import { usePalette } from '../../theme/usePalette';

type Rates = Findings['rates'];

/** `overall` is left out until every element has been read. */
export function PassRates({ selected, overall }: { selected: Rates; overall?: Rates }): ReactNode {
  const { t } = useWording();
  const ruled = [styles.row, styles.ruled, { borderColor: usePalette().divider }];
  return (
    <Card title={t('qc.passRates')} accessory={<SelectedElementsChip />} style={styles.card}>
      <View role="table" aria-label={t('qc.passRates')} style={styles.card}>
        <View role="row" style={styles.row}>
          <View role="cell" style={styles.name} />
          <View style={styles.rates}>
            {[t('qc.selected'), t('qc.allElements')].map((heading) => (
              <View key={heading} role="columnheader" style={styles.rate}>
                <AppText variant="label" tone="neutral">
                  {heading}
                </AppText>
              </View>
            ))}
          </View>
        </View>
        {CHECK_KINDS.map((kind) => (
          <View key={kind} role="row" style={ruled}>
            <View role="rowheader" style={styles.name}>
              <AppText variant="label" style={styles.kind}>
                {t(`qc.kind.${kind}`)}
              </AppText>
            </View>
            <View style={styles.rates}>
              <Rate rate={selected[kind]} />
              <Rate rate={overall?.[kind]} />
            </View>
          </View>
        ))}
      </View>
    </Card>
  );
}

function toneOf({ assessed, fail, warning }: PassRate): Tone {
  if (assessed === 0) return 'neutral';
  return fail > 0 ? 'danger' : warning > 0 ? 'warning' : 'success';
}

function Rate({ rate }: { rate?: PassRate }): ReactNode {
  const wording = useWording();
  if (!rate) {
    return (
      <View role="cell" style={styles.rate}>
        <AppText variant="caption">{wording.t('common.loading')}</AppText>
      </View>
    );
  }
  const { figure, lines } = passRateText(rate, wording);
  return (
    <View role="cell" style={styles.rate}>
      {rate.assessed > 0 && (
        <AppText variant="strong" tone={toneOf(rate)}>
          {figure}
        </AppText>
      )}
      {lines.map((line) => (
        <AppText key={line} variant="caption">
          {line}
        </AppText>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACE.sm },
  // A name too long for its column pushes the rates onto a line of their own.
  row: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end' },
  ruled: { borderTopWidth: 1, paddingTop: SPACE.sm },
  name: { flexGrow: 1, maxWidth: '100%', alignItems: 'flex-start', paddingEnd: SPACE.xs },
  rates: { width: '74%', flexDirection: 'row', gap: SPACE.sm },
  kind: { lineHeight: 22 },
  rate: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    alignContent: 'flex-start',
    columnGap: SPACE.xs + 2,
  },
});
