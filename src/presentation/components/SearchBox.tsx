import type { ReactNode } from 'react';
import { StyleSheet, TextInput, View } from 'react-native';
import { FONTS } from '../theme/fonts';
import { RADIUS, SPACE, TARGET } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { Glyph } from './Glyph';

interface SearchBoxProps {
  label: string;
  value: string;
  onChange: (text: string) => void;
}

export function SearchBox({ label, value, onChange }: SearchBoxProps): ReactNode {
  const palette = usePalette();
  return (
    <View style={[styles.box, { backgroundColor: palette.raised }]}>
      <Glyph name="search-outline" size={18} colour={palette.muted} />
      <TextInput
        aria-label={label}
        placeholder={label}
        placeholderTextColor={palette.muted}
        autoCapitalize="none"
        autoCorrect={false}
        clearButtonMode="while-editing"
        enterKeyHint="search"
        value={value}
        onChangeText={onChange}
        style={[styles.input, { color: palette.ink }]}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    flexGrow: 1,
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.xs,
    paddingStart: SPACE.md,
    borderRadius: RADIUS.control,
  },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: TARGET,
    paddingHorizontal: SPACE.xs,
    fontFamily: FONTS.regular,
    fontSize: 15,
  },
});
