import type { MapCommand, MapEvent } from './bridge';

declare global {
  interface Window {
    ReactNativeWebView?: { postMessage(text: string): void };
  }
}

export function tellApp(event: MapEvent): void {
  const text = JSON.stringify(event);
  if (window.ReactNativeWebView) window.ReactNativeWebView.postMessage(text);
  else window.parent.postMessage(text, '*');
}

export function listenToApp(obey: (command: MapCommand) => void): void {
  // Android dispatches on the document and iOS on the window. Capturing hears both.
  window.addEventListener(
    'message',
    ({ data }: MessageEvent<string>) => obey(JSON.parse(data) as MapCommand),
    true,
  );
}
