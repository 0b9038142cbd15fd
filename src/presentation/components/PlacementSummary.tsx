import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Placement, Spread } from '@/domain/geo/locate';
import { latLonText } from '../i18n/coordinateText';
import { useWording } from '../i18n/useWording';
import { keepLtr, type Wording } from '../i18n/wording';
import { SPACE } from '../theme/metrics';
import { type Fact, Facts } from './Facts';
import { Notice } from './Notice';

function extentFacts({ centre, width, height }: Spread, wording: Wording): Fact[] {
  const { t, formats } = wording;
  const size =
    Math.max(width, height) < 1000
      ? `${formats.fixed(width, 0)} × ${formats.fixed(height, 0)} m`
      : `${formats.fixed(width / 1000, 1)} × ${formats.fixed(height / 1000, 1)} km`;
  const facts: Fact[] = [[t('positions.placement.centre'), latLonText(centre, wording)]];
  if (width + height > 0) facts.push([t('positions.placement.extent'), keepLtr(size, wording)]);
  return facts;
}

/** Where the samples fall, and what looks wrong with their coordinates. */
export function PlacementSummary({ placement }: { placement: Placement }): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { total, located, outOfRange, misfit, isOtherGrid, extent } = placement;
  if (isOtherGrid && located === 0) return <Notice message={t('positions.placement.otherGrid')} />;
  return (
    <View style={styles.summary}>
      <Facts
        facts={[
          [t('positions.placement.located'), t('positions.placement.share', { located, total })],
          ...(extent ? extentFacts(extent, wording) : []),
        ]}
      />
      {misfit && (
        <Notice
          tone="warning"
          title={t('positions.placement.outOfRange', { count: outOfRange })}
          message={t(`positions.placement.misfits.${misfit}`)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ summary: { gap: SPACE.md } });
