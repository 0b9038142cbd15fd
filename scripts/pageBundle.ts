import { build } from 'esbuild';

/** No network: inline code and `data:` images only. */
const CONTENT_POLICY =
  "default-src 'none'; script-src 'unsafe-inline'; style-src 'unsafe-inline'; img-src data:";

export async function bundle(entry: string): Promise<string> {
  const { outputFiles } = await build({
    entryPoints: [entry],
    bundle: true,
    minify: true,
    write: false,
    target: ['chrome90', 'safari16'],
    // Leaflet's style sheet names pictures for markers and controls that the page does not use.
    loader: { '.png': 'empty' },
  });
  return outputFiles.map(({ text }) => text).join('');
}

/** One HTML document that holds Leaflet, a script and a style sheet. */
export async function leafletPage(script: string, styleSheet: string): Promise<string> {
  const [code, leafletStyles, styles] = await Promise.all(
    [script, 'leaflet/dist/leaflet.css', styleSheet].map(bundle),
  );
  return `<!doctype html>
<html>
<head>
<meta charset="utf-8">
<meta http-equiv="Content-Security-Policy" content="${CONTENT_POLICY}">
<meta name="viewport" content="width=device-width, initial-scale=1, maximum-scale=1">
<style>${leafletStyles}${styles}</style>
</head>
<body><div id="map"></div><script>${code}</script></body>
</html>`;
}

export const mapPage = (): Promise<string> =>
  leafletPage('./src/map-page/main.ts', './src/map-page/page.css');
