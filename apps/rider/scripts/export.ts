import { execFileSync } from 'node:child_process';
import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join, resolve, sep } from 'node:path';

const app = resolve(__dirname, '..');

function expoExport(outputDir: string, ...options: string[]): void {
  const expo = require.resolve('expo/bin/cli');
  execFileSync(process.execPath, [expo, 'export', '--output-dir', outputDir, ...options], {
    cwd: app,
    stdio: 'inherit',
    env: { ...process.env, NODE_ENV: 'production', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
  });
}

/** Lets the browser fetch the fonts beside the app's script. */
function preloadFonts(folder: string): void {
  const files = readdirSync(folder, { recursive: true, encoding: 'utf8' }).map((file) => file.split(sep).join('/'));
  const hints = files
    .filter((file) => file.endsWith('.woff2'))
    .map((file) => `<link rel="preload" href="/${file}" as="font" crossorigin>`);
  const page = join(folder, 'index.html');
  writeFileSync(page, readFileSync(page, 'utf8').replace('</body>', `${hints.join('\n')}\n</body>`));
}

if (process.argv[2] === 'phones') {
  // Hermes's compiler is not built for every machine, and a phone build compiles the bundle itself.
  expoExport(join(app, '.expo/phone-bundles'), '--platform', 'ios', '--platform', 'android', '--no-bytecode');
} else {
  const folder = resolve(app, process.env.RIDER_APP_DIR || 'dist');
  expoExport(folder, '--platform', 'web', ...process.argv.slice(3));
  preloadFonts(folder);
}
