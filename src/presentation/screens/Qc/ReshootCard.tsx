import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Check } from '@/domain/qc/check';
import type { ReshootList } from '@/domain/qc/reshoots';
import { AppText } from '../../components/AppText';
import { Badge } from '../../components/Badge';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { PagedRows } from '../../components/PagedRows';
import { failureText, reshootText } from '../../i18n/qcText';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { SPACE } from '../../theme/metrics';

interface ReshootCardProps {
  reshoots: ReshootList;
  onOpen: (check: Check) => void;
}

export function ReshootCard({ reshoots: { ranges }, onOpen }: ReshootCardProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { samples, dataset } = useSurvey();
  if (ranges.length === 0) return null;
  return (
    <Card title={t('qc.reshootList')} style={styles.card}>
      <PagedRows items={ranges} atFirst={3}>
        {(range) => (
          <>
            <View style={styles.range}>
              <AppText variant="strong">{reshootText(range, samples, wording)}</AppText>
              <Badge tone="danger" label={t('common.sampleCount', { count: range.count })} />
            </View>
            <PagedRows items={range.failures} atFirst={2}>
              {(failure) => (
                <ListRow
                  tone="neutral"
                  title={failureText(failure, samples, dataset.unit, wording)}
                  onPress={() => onOpen(failure)}
                />
              )}
            </PagedRows>
          </>
        )}
      </PagedRows>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingBottom: SPACE.xs },
  range: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: SPACE.sm,
    paddingTop: SPACE.md,
  },
});
