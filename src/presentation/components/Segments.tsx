import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACE } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { AppText } from './AppText';
import type { ChoiceProps } from './ChoiceSheet';
import { Tappable } from './Tappable';

/** Two to four choices side by side: a setting, or with `asTabs` a screen's sub-tabs. */
export function Segments<Value>({
  title,
  choices,
  value,
  onChoose,
  asTabs,
}: ChoiceProps<Value> & { asTabs?: boolean }): ReactNode {
  const palette = usePalette();
  return (
    <View
      role={asTabs ? 'tablist' : 'radiogroup'}
      aria-label={title}
      style={[styles.track, { backgroundColor: palette.raised }]}
    >
      {choices.map((choice, index) => {
        const isChosen = choice.value === value;
        const state = asTabs
          ? ({ role: 'tab', 'aria-selected': isChosen } as const)
          : ({ role: 'radio', 'aria-checked': isChosen } as const);
        return (
          <Tappable
            key={index}
            {...state}
            onPress={() => onChoose(choice.value)}
            style={[styles.segment, isChosen && { backgroundColor: palette.primary }]}
          >
            <AppText
              variant="strong"
              style={[styles.label, { color: isChosen ? palette.onPrimary : palette.muted }]}
            >
              {choice.label}
            </AppText>
          </Tappable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  track: { flexDirection: 'row', flexWrap: 'wrap', borderRadius: RADIUS.control },
  segment: {
    flexGrow: 1,
    maxWidth: '100%',
    justifyContent: 'center',
    paddingHorizontal: SPACE.sm,
    borderRadius: RADIUS.control,
  },
  label: { textAlign: 'center', fontSize: 14 },
});
