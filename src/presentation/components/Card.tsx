import { Children, Fragment, isValidElement, type PropsWithChildren, type ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';
import { Divider } from 'react-native-paper';
import { RADIUS, SPACE } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { AppText } from './AppText';

interface CardProps {
  title?: string;
  subtitle?: string;
  /** Beside the title. */
  accessory?: ReactNode;
  style?: StyleProp<ViewStyle>;
}

export function Card({
  title,
  subtitle,
  accessory,
  style,
  children,
}: PropsWithChildren<CardProps>): ReactNode {
  const palette = usePalette();
  return (
    <View
      style={[styles.card, { backgroundColor: palette.card, boxShadow: palette.shadow }, style]}
    >
      {title !== undefined && (
        <View>
          <View style={styles.header}>
            <AppText variant="heading">{title}</AppText>
            {accessory}
          </View>
          {subtitle !== undefined && <AppText variant="caption">{subtitle}</AppText>}
        </View>
      )}
      {children}
    </View>
  );
}

/** A card of ListRows with a rule between them, under an optional heading. */
export function RowGroup({ title, children }: PropsWithChildren<{ title?: string }>): ReactNode {
  return (
    <View style={styles.group}>
      {title !== undefined && (
        <AppText variant="heading" style={styles.groupTitle}>
          {title}
        </AppText>
      )}
      <Card style={styles.rows}>
        {Children.toArray(children).map((row, index) => (
          <Fragment key={isValidElement(row) ? row.key : index}>
            {index > 0 && <Divider />}
            {row}
          </Fragment>
        ))}
      </Card>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { borderRadius: RADIUS.card, padding: SPACE.lg, gap: SPACE.md },
  header: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    alignItems: 'center',
    gap: SPACE.sm,
  },
  group: { gap: SPACE.sm },
  groupTitle: { marginTop: SPACE.sm },
  rows: { paddingVertical: SPACE.xs, gap: 0 },
});
