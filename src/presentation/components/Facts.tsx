import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../theme/metrics';
import { AppText } from './AppText';

export type Fact = readonly [label: string, value: string];

/** Compact label and value pairs, to read rather than tap. */
export function Facts({ facts }: { facts: readonly Fact[] }): ReactNode {
  return (
    <View style={styles.list}>
      {facts.map(([label, value], index) => (
        <View key={index} style={styles.fact}>
          <View style={styles.label}>
            <AppText tone="neutral">{label}</AppText>
          </View>
          <View style={styles.value}>
            <AppText selectable>{value}</AppText>
          </View>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.xs },
  fact: { flexDirection: 'row', gap: SPACE.md },
  label: { flex: 9, flexDirection: 'row' },
  value: { flex: 11, flexDirection: 'row' },
});
