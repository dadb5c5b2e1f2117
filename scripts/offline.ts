import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import sharp from 'sharp';
import { generateSW } from 'workbox-build';
import { lightPalette } from '@/design/palette';
import { expo as app } from '../app.json';

const ICON_SIZES = [192, 512];

/** Lets a browser install the app. */
export async function writeWebManifest(folder: string): Promise<void> {
  const icons = await Promise.all(
    ICON_SIZES.map(async (size) => {
      const name = `icon-${size}.png`;
      await sharp(app.icon).resize(size).toFile(join(folder, name));
      return { src: `/${name}`, sizes: `${size}x${size}`, type: 'image/png' };
    }),
  );
  const manifest = {
    name: app.name,
    start_url: '/',
    display: 'standalone',
    background_color: lightPalette.page,
    icons,
  };
  writeFileSync(join(folder, 'manifest.webmanifest'), JSON.stringify(manifest));
}

/** The worker caches every file that is in the folder now, so this is a build's last step. */
export async function writeServiceWorker(folder: string): Promise<void> {
  const { warnings } = await generateSW({
    swDest: join(folder, 'sw.js'),
    globDirectory: folder,
    globPatterns: ['**/*'],
    // Workbox's own default would skip the assets that Expo exports under node_modules/.
    globIgnores: ['404.html', 'metadata.json'],
    maximumFileSizeToCacheInBytes: 100e6,
    navigateFallback: 'index.html',
    // The first visit works offline too, without a reload.
    clientsClaim: true,
    importScripts: ['takeOver.js'],
    inlineWorkboxRuntime: true,
    sourcemap: false,
    mode: 'production',
  });
  // Workbox only warns of a file that it leaves out.
  if (warnings.length) throw new Error(warnings.join('\n'));
}
