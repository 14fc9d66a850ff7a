// Makes everything that the server and the app need and that is not committed.
import { runStep, type BuildStep } from './build-step';
import { runWithProgress } from './progress.js';

const script = (name: string): string => `node --import tsx scripts/${name}.ts`;

const STEPS: BuildStep[] = [
  {
    name: 'basemap',
    title: 'Cutting the map into tiles',
    command: script('build-basemap'),
    inputs: ['apps/server/src/tiles/cut', 'apps/server/src/tiles/basemap-format.ts', 'packages/core/src/api/map.ts'],
    outputs: ['build/basemap.sqlite'],
  },
  {
    name: 'catalogue',
    title: 'Bundling the catalogue',
    command: script('bundle-catalogue'),
    inputs: ['data', 'packages/core/src/api/catalogue.ts'],
    outputs: ['apps/mobile/src/generated/catalogue.json'],
  },
  {
    name: 'marks',
    title: "Drawing the map's pins",
    command: script('draw-marks'),
    inputs: ['scripts/draw-marks.ts', 'apps/mobile/src/ui/tokens.ts', 'apps/mobile/src/features/map/canvas/marks.ts'],
    outputs: ['apps/mobile/src/generated/marks.js'],
  },
  {
    name: 'web',
    title: 'Building the app for the web',
    command: script('export-web'),
    inputs: [
      'scripts/export-web.ts',
      'scripts/service-worker.ts',
      'packages/core/src',
      ...['src', 'assets', 'public', 'generated', 'app.config.ts', 'babel.config.js', 'metro.config.js'].map(
        (path) => `apps/mobile/${path}`,
      ),
    ],
    outputs: ['build/web'],
    settings: /^EXPO_PUBLIC_/,
  },
];

// Crests belong to their clubs, so the package holds none and an installed server fetches its own.
const isForPackage = process.argv.includes('--package');

// Not a step: it keeps what it has made, and tries again for any crest that it could not fetch.
if (!isForPackage) await runWithProgress('Making the crests', script('bundle-crests'));
for (const step of STEPS) await runStep(step);
if (isForPackage) await runWithProgress('Bundling the server', script('bundle-server'));
