import { type ReactNode, useEffect, useImperativeHandle, useRef } from 'react';
import { MAP_PAGE_HTML } from '@/map-page/generated/pageHtml';
import type { PageHostProps } from './pageHostProps';

const FILL = { position: 'absolute', width: '100%', height: '100%', border: 0 } as const;

export function PageHost({ ref, title, onMessage }: PageHostProps): ReactNode {
  const frame = useRef<HTMLIFrameElement>(null);
  useImperativeHandle(ref, () => ({
    postMessage: (text) => frame.current?.contentWindow?.postMessage(text, '*'),
  }));
  useEffect(() => {
    const hear = ({ source, data }: MessageEvent): void => {
      if (source === frame.current?.contentWindow) onMessage(data);
    };
    window.addEventListener('message', hear);
    return () => window.removeEventListener('message', hear);
  }, [onMessage]);
  return <iframe ref={frame} title={title} srcDoc={MAP_PAGE_HTML} style={FILL} />;
}
