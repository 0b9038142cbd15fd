import { type ReactNode, type Ref, useState } from 'react';
import { StyleSheet } from 'react-native';
import { WebView } from 'react-native-webview';
import { MAP_PAGE_HTML } from '@/map-page/generated/pageHtml';
import type { PageHostProps } from './pageHostProps';

const SOURCE = { html: MAP_PAGE_HTML };
// An address outside this list would be handed to the system's browser rather than refused.
const EVERY_ORIGIN = ['*'];

export function PageHost({ ref, title, onMessage }: PageHostProps): ReactNode {
  // A web view whose renderer was killed cannot be used again.
  const [life, setLife] = useState(0);
  const startAgain = (): void => setLife(life + 1);
  return (
    <WebView
      key={life}
      ref={ref as Ref<WebView>}
      aria-label={title}
      source={SOURCE}
      originWhitelist={EVERY_ORIGIN}
      onShouldStartLoadWithRequest={({ url }) => url === 'about:blank'}
      onMessage={({ nativeEvent }) => onMessage(nativeEvent.data)}
      onRenderProcessGone={startAgain}
      onContentProcessDidTerminate={startAgain}
      scrollEnabled={false}
      bounces={false}
      overScrollMode="never"
      setBuiltInZoomControls={false}
      textInteractionEnabled={false}
      allowsLinkPreview={false}
      style={styles.page}
    />
  );
}

const styles = StyleSheet.create({ page: { backgroundColor: 'transparent' } });
