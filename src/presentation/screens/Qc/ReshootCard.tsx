import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';
import { surveyRows } from '@/domain/datasets/samples';
import type { Check } from '@/domain/qc/check';
import type { Reshoot, ReshootList } from '@/domain/qc/reshoots';
import { AppText } from '../../components/AppText';
import { Badge } from '../../components/Badge';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { PagedRows } from '../../components/Paged';
import { Sheet } from '../../components/Sheet';
import { Tappable } from '../../components/Tappable';
import { failureText, numberedText, reshootText } from '../../i18n/qcText';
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
  const [listed, setListed] = useState<Reshoot | null>(null);
  if (ranges.length === 0) return null;
  return (
    <Card title={t('qc.reshootList')} style={styles.card}>
      <PagedRows items={ranges} atFirst={3}>
        {(range) => (
          <>
            <Tappable style={styles.range} onPress={() => setListed(range)}>
              <AppText variant="strong">{reshootText(range, samples, wording)}</AppText>
              <Badge
                tone="danger"
                icon="list-outline"
                label={t('common.sampleCount', { count: range.count })}
              />
            </Tappable>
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
      {listed && <RangeSheet range={listed} onClose={() => setListed(null)} />}
    </Card>
  );
}

/** IDs need not run in order, so a range can be spelled out. */
function RangeSheet({ range, onClose }: { range: Reshoot; onClose: () => void }): ReactNode {
  const wording = useWording();
  const { samples } = useSurvey();
  const rows = surveyRows(samples).filter((row) => row >= range.firstRow && row <= range.lastRow);
  return (
    <Sheet title={reshootText(range, samples, wording)} onClose={onClose}>
      <PagedRows items={rows} atFirst={50}>
        {(row) => <ListRow title={numberedText(samples, row, wording)} />}
      </PagedRows>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingBottom: SPACE.xs },
  range: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    justifyContent: 'space-between',
    columnGap: SPACE.sm,
    paddingTop: SPACE.sm,
  },
});
