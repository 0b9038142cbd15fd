import type { ReactNode } from 'react';
import {
  Platform,
  type StyleProp,
  StyleSheet,
  type TextInputProps,
  View,
  type ViewStyle,
} from 'react-native';
import { TextInput } from 'react-native-paper';
import { AppText } from '../components/AppText';
import { SPACE, TARGET } from '../theme/metrics';

// iOS's decimal pad has no minus sign.
const KEYPADS = {
  text: {},
  code: { autoCapitalize: 'none', autoCorrect: false },
  decimal: { keyboardType: 'decimal-pad' },
  signed: {
    keyboardType: Platform.select({ ios: 'numbers-and-punctuation', android: 'numeric' } as const),
  },
} satisfies Record<string, TextInputProps>;

export interface TextFieldProps extends Pick<
  TextInputProps,
  | 'value'
  | 'onChangeText'
  | 'onBlur'
  | 'onSubmitEditing'
  | 'placeholder'
  | 'multiline'
  | 'autoFocus'
> {
  label: string;
  hint?: string;
  problem?: string;
  keypad?: keyof typeof KEYPADS;
  style?: StyleProp<ViewStyle>;
  inputRef?: (input: unknown) => void;
}

/** The label stands above the box, where a long translation can wrap. */
export function TextField({
  label,
  hint,
  problem,
  keypad = 'text',
  style,
  inputRef,
  ...props
}: TextFieldProps): ReactNode {
  return (
    <View style={[styles.field, style]}>
      <AppText variant="label" tone="neutral">
        {label}
      </AppText>
      <TextInput
        ref={inputRef}
        mode="outlined"
        aria-label={label}
        error={Boolean(problem)}
        style={props.multiline ? styles.severalLines : styles.oneLine}
        {...KEYPADS[keypad]}
        {...props}
      />
      {problem ? (
        <AppText role="alert" variant="caption" tone="danger">
          {problem}
        </AppText>
      ) : null}
      {!problem && hint !== undefined && <AppText variant="caption">{hint}</AppText>}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: SPACE.xs },
  oneLine: { height: TARGET },
  severalLines: { minHeight: TARGET * 2 },
});
