import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { PAGE_GAP, PAGE_WIDTH } from '../../report/pageStyle';
import type { PrintedPagesProps } from './PrintedPages';

const FULL_WIDTH = PAGE_WIDTH + 2 * PAGE_GAP;

/** The pages as HTML, scaled down to the screen's width. */
export function PrintedPages({ uri, title }: PrintedPagesProps): ReactNode {
  const [scale, setScale] = useState(1);
  const size = `${100 / scale}%`;
  return (
    <View
      style={styles.pages}
      onLayout={({ nativeEvent }) =>
        setScale(Math.min(1, nativeEvent.layout.width / FULL_WIDTH || 1))
      }
    >
      <iframe
        title={title}
        src={uri}
        sandbox="allow-same-origin"
        style={{ ...FRAME, width: size, height: size, transform: `scale(${scale})` }}
      />
    </View>
  );
}

const FRAME = { position: 'absolute', left: 0, border: 0, transformOrigin: '0 0' } as const;

const styles = StyleSheet.create({ pages: { flex: 1, overflow: 'hidden' } });
