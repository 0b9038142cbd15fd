import { mkdir, writeFile } from 'node:fs/promises';
import { mapPage } from './pageBundle';

const FOLDER = 'src/map-page/generated';

async function main(): Promise<void> {
  const html = JSON.stringify(await mapPage());
  await mkdir(FOLDER, { recursive: true });
  await writeFile(`${FOLDER}/pageHtml.js`, `export const MAP_PAGE_HTML = ${html};\n`);
}

void main();
