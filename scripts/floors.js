/** The ESLint rules that hold the layout of docs/architecture.md. */
const fs = require('node:fs');
const path = require('node:path');

const ROOT = path.resolve(__dirname, '..');

/** The folders inside each folder, from the top floor down. A floor imports only from those after it. */
const FLOORS = {
  src: ['components', 'libs', 'utils', 'types'],
  'src/components': ['app', 'screens', 'domain', 'hooks', 'navigation', 'ui'],
  'src/components/ui': ['fields', 'feedback', 'controls', 'layout', 'theme', 'locale'],
  'src/libs': ['api', 'records', 'documents', 'search', 'sketch', 'content', 'i18n', 'forms', 'law', 'device'],
  'src/libs/law': ['accident', 'stop', 'petition', 'calculators', 'renewal', 'notice', 'licence', 'tariff'],
};

const REACT = ['react', 'react-native', 'react-native-*', 'expo', 'expo-*', '@react-*/*'];

const namesIn = (folder) => fs.readdirSync(path.join(ROOT, folder)).filter((name) => !name.startsWith('.'));

function downwardsOnly([folder, floors]) {
  const stray = namesIn(folder).find((name) => !floors.includes(name));
  if (stray) throw new Error(`${folder}/${stray} is on no floor. Move it into one of: ${floors.join(', ')}.`);
  return floors.slice(1).map((floor, index) => ({
    target: `${folder}/${floor}`,
    from: floors.slice(0, index + 1).map((above) => `${folder}/${above}`),
    message: `In ${folder}, imports run downwards: ${floors.join(' → ')}.`,
  }));
}

const zones = [
  ...Object.entries(FLOORS).flatMap(downwardsOnly),
  ...namesIn('src/components/screens').map((feature) => ({
    target: `src/components/screens/${feature}`,
    from: 'src/components/screens',
    except: [`./${feature}`],
    message: 'No screen folder imports another. Move the part to components/domain.',
  })),
  {
    target: 'src/components/ui',
    from: 'src/libs',
    except: ['./i18n/ui', './i18n/strings.ts', './device/StorageError.ts'],
    message: 'The design system knows no record and no law.',
  },
  { target: 'src/libs/law', from: 'src/libs/device', message: 'Rules touch no storage and no device.' },
  { target: 'src', from: ['scripts', 'server', 'e2e', 'test'], message: 'The app ships without these.' },
];

const withoutPackages = (files, group, message) => ({
  files,
  rules: {
    'no-restricted-imports': [
      'error',
      {
        patterns: [{ group: ['../../*'], message: 'Reach another folder as @/….' }].concat(
          group ? { group, message } : [],
        ),
      },
    ],
  },
});

module.exports = [
  { files: ['src/**'], rules: { 'import/no-restricted-paths': ['error', { basePath: ROOT, zones }] } },
  withoutPackages(['src/**']),
  withoutPackages(['src/libs/**'], ['react'], 'All React is in src/components.'),
  withoutPackages(
    ['src/{utils,types}/**', 'src/libs/{law,forms}/**'],
    ['@pack/*', ...REACT],
    'This code is pure: it takes its tables and "today" as arguments.',
  ),
];
