import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useWording } from '../i18n/useWording';
import { describeError } from '../i18n/wording';
import { RADIUS, SPACE } from '../theme/metrics';
import { type Tone, toneColour } from '../theme/palette';
import { usePalette } from '../theme/usePalette';
import { AppText } from './AppText';
import { Glyph, type GlyphName } from './Glyph';

export const TONE_GLYPHS: Record<Tone, GlyphName> = {
  neutral: 'remove-circle-outline',
  primary: 'information-circle-outline',
  success: 'checkmark-circle-outline',
  warning: 'warning-outline',
  danger: 'close-circle-outline',
};

interface NoticeProps {
  tone?: Tone;
  title?: string;
  message: string;
  /** Buttons or chips that lead to the remedy. */
  children?: ReactNode;
}

export function Notice({ tone = 'primary', title, message, children }: NoticeProps): ReactNode {
  const palette = usePalette();
  return (
    <View
      role={tone === 'danger' ? 'alert' : 'status'}
      style={[styles.notice, { backgroundColor: palette.tint[tone] }]}
    >
      <View style={styles.line}>
        <Glyph name={TONE_GLYPHS[tone]} colour={toneColour(palette, tone)} />
        <View style={styles.texts}>
          {title !== undefined && <AppText variant="strong">{title}</AppText>}
          <AppText>{message}</AppText>
        </View>
      </View>
      {children}
    </View>
  );
}

/** Shows nothing while there is no error. */
export function ErrorNotice({ error }: { error: unknown }): ReactNode {
  const wording = useWording();
  return error ? <Notice tone="danger" message={describeError(error, wording)} /> : null;
}

const styles = StyleSheet.create({
  notice: { padding: SPACE.md, gap: SPACE.md, borderRadius: RADIUS.control },
  line: { flexDirection: 'row', gap: SPACE.sm },
  texts: { flex: 1 },
});
