import { defineConfig, type OxlintConfig, type OxlintOverride } from 'oxlint';
import root from '../.oxlintrc.json' with { type: 'json' };

/** Each imports only from those after it. */
const FOLDERS = ['shell', 'features', 'navigation', 'api', 'session', 'device', 'ui', 'i18n'];

/** Likewise. A feature needs a position here only once another feature imports it. */
const FEATURES = [
  'saving',
  'closing',
  'cards',
  'pots',
  'payments',
  'payees',
  'daily-limit',
  'profile',
  'security',
  'onboarding',
  'auth',
];

const WRAPPED = [
  {
    name: '@tanstack/react-query',
    importNames: ['useMutation'],
    message: 'Use useAction, which a double tap cannot start twice.',
  },
  {
    name: 'react-native',
    importNames: ['Pressable'],
    message: 'Use Tappable, which takes a double tap for one.',
  },
];

const OUTSIDE_THE_APP = {
  group: ['@pots/**', '!@pots/contract', '**/{server,dev,e2e,bench,test}/**', '**/*.test.*'],
  message: 'The app imports no workspace but the contract, and no test.',
};

/** Of the overrides that match a file only the last counts, so each holds all of its restrictions. */
function restrict(files: string[], ...patterns: (typeof OUTSIDE_THE_APP)[]): OxlintOverride {
  const restrictions = { paths: WRAPPED, patterns: [OUTSIDE_THE_APP, ...patterns] };

  return {
    files,
    excludeFiles: ['**/*.test.*'],
    rules: {
      'import/no-nodejs-modules': 'error',
      'no-restricted-imports': ['error', restrictions],
    },
  };
}

function restrictFolder(folder: string, position: number): OxlintOverride {
  const above = FOLDERS.slice(0, position);

  return restrict(
    [`src/${folder}/**`],
    ...above.map((name) => ({
      group: [`../**/${name}/**`],
      message: `${folder} is below ${name}.`,
    })),
  );
}

/** A feature can have one level of subfolders, from where its imports start a step further up. */
function restrictFeature(feature: string, allowed: string[]): OxlintOverride[] {
  const shared = FOLDERS.slice(FOLDERS.indexOf('features') + 1);

  return Object.entries({ '*': '..', '*/*': '../..' }).map(([files, up]) =>
    restrict([`src/features/${feature}/${files}`], {
      group: [
        `${up}/**`,
        `!${up}/feature.ts`,
        ...allowed.map((name) => `!${up}/${name}/**`),
        ...shared.map((name) => `!${up}/../${name}/**`),
      ],
      message: 'A feature imports only shared folders and the features after it in FEATURES.',
    }),
  );
}

// Paths count from this folder, so the root's overrides are taken over without their `app/`.
const { overrides = [], ...base } = root as OxlintConfig;
const inherited = overrides.map((override) => ({
  ...override,
  files: override.files.map((glob) => glob.replace(/^app\//u, '')),
}));

const importRules = [
  restrict(['index.ts', 'src/**']),
  ...FOLDERS.map(restrictFolder),
  ...restrictFeature('*', FEATURES),
  ...FEATURES.flatMap((name, position) => restrictFeature(name, FEATURES.slice(position + 1))),
];

export default defineConfig({
  ...base,
  overrides: [...inherited, ...importRules],
});
