import { copyFileSync } from 'node:fs';
import { runExpo } from './expo';
import { writeServiceWorker, writeWebManifest } from './offline';

console.log('Building the browser app into dist/…');
runExpo(['export', '--platform', 'web']);
// Static hosts serve this for an unknown path, so reloading a session's address works there too.
copyFileSync('dist/index.html', 'dist/404.html');
void writeWebManifest('dist').then(() => writeServiceWorker('dist'));
