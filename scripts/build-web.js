// Writes dist/: the web export, and a service worker that keeps all of it for offline use.
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { generateSW } from 'workbox-build';
import { ROOT, runTool } from './lib/run.js';

const dist = join(ROOT, 'dist');
runTool('expo', ['export', '--platform', 'web', '--output-dir', dist], { APP_WEB_BUILD: '1' });
// Without it GitHub Pages leaves out _expo/, where the app's code is.
writeFileSync(join(dist, '.nojekyll'), '');

const { count, warnings } = await generateSW({
  globDirectory: dist,
  globPatterns: ['**/*.{html,js,json,png,ico,ttf,wav}'],
  // The default skips node_modules, which is where Expo exports the icon font.
  globIgnores: ['metadata.json'],
  maximumFileSizeToCacheInBytes: 8 * 1024 * 1024,
  swDest: join(dist, 'sw.js'),
  navigateFallback: 'index.html',
  navigateFallbackAllowlist: [/\/(index\.html)?(\?|$)/],
  // Without skipWaiting, a new version takes over only once every tab has closed.
  clientsClaim: true,
  cleanupOutdatedCaches: true,
  inlineWorkboxRuntime: true,
  sourcemap: false,
});
if (warnings.length) throw new Error(warnings.join('\n'));
console.log(`The service worker keeps ${count} files.`);
