import { spawn } from 'node:child_process';
import { installPackages, run } from './setUp.mjs';

// A browser keeps data by address, so the port stays the same from one run to the next.
const PORT = Number(process.env.PORT ?? 8420);
const OPENERS = { darwin: 'open', win32: 'explorer' };

installPackages();
run('npm run -s build:web');

const { serveBuild } = await import('./serveBuild.mjs');
const { url } = await serveBuild(PORT);
console.log(`\nThe app is at ${url} (Ctrl+C stops it).`);
spawn(OPENERS[process.platform] ?? 'xdg-open', [url], { stdio: 'ignore' }).on('error', () =>
  console.log('Open that address in a browser.'),
);
