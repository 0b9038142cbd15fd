import { type ReactNode, useLayoutEffect } from 'react';
import { StyleSheet } from 'react-native';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withSequence,
  withTiming,
} from 'react-native-reanimated';
import { ChartView } from '../../charts/kit/ChartView';
import type { PresentedChart } from '../../charts/presentChart';
import { AppText } from '../../components/AppText';
import { Card } from '../../components/Card';
import { FigureCards } from '../../components/FigureCards';
import { Notice } from '../../components/Notice';
import { useWording } from '../../i18n/useWording';
import { SPACE } from '../../theme/metrics';
import { Spinner } from '../../components/Spinner';

interface ChartCardProps {
  chart: PresentedChart;
  /** The next chart is still being computed. */
  isOutdated: boolean;
}

export function ChartCard({ chart, isOutdated }: ChartCardProps): ReactNode {
  const { t } = useWording();
  const waiting = isOutdated && <Spinner />;
  const easeIn = useEaseIn(chart);
  return (
    <Card title={chart.title} accessory={waiting}>
      <Animated.View style={[styles.content, easeIn]}>
        {'reason' in chart ? (
          <Notice title={t('charts.shortage.title')} message={chart.reason} />
        ) : (
          <>
            <ChartView label={chart.title} draw={chart.svg} />
            <FigureCards figures={chart.figures} />
          </>
        )}
        {chart.notes.map((note) => (
          <AppText key={note} variant="caption">
            {note}
          </AppText>
        ))}
      </Animated.View>
    </Card>
  );
}

/** Fades in afresh whenever the chart changes. */
function useEaseIn(chart: PresentedChart) {
  const opacity = useSharedValue(1);
  useLayoutEffect(() => {
    opacity.set(withSequence(withTiming(0.2, { duration: 0 }), withTiming(1, { duration: 220 })));
  }, [chart, opacity]);
  return useAnimatedStyle(() => ({ opacity: opacity.get() }), [opacity]);
}

const styles = StyleSheet.create({ content: { gap: SPACE.md } });
