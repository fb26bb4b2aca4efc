const nativeLibraries = [
  '@dr.pogodin',
  '@op-engineering',
  '@react-native-community',
  '@react-native-documents',
  '@react-native-google-signin',
  'react-native-(cloud-store|get-random-values|haptic-feedback|iap|image-picker|localize|nitro-|share|vision-camera|zip-archive)',
];

const forbid = (name, from, to) => ({ name, severity: 'error', from, to });

module.exports = {
  forbidden: [
    forbid('no-cycles', {}, { circular: true }),
    forbid('five-folders', { path: '^src/(?!(components|navigation|screens|store|utils)/)' }, {}),
    forbid('utils-has-three-folders', { path: '^src/utils/(?!(device|domain|i18n)/)' }, {}),
    forbid('screens-below-navigation', { path: '^src/screens' }, { path: '^src/navigation' }),
    forbid('screens-hold-no-sql', { path: '^src/screens' }, { path: '^src/store/db|Sql\\.ts$' }),
    forbid(
      'components-know-only-utils',
      { path: '^src/components' },
      { path: '^src/(navigation|screens|store)' },
    ),
    forbid(
      'store-knows-only-utils',
      { path: '^src/store' },
      { path: '^src/(navigation|screens|components)' },
    ),
    // A migration may call on a feature to fill that feature's table.
    forbid(
      'db-knows-no-feature',
      { path: '^src/store/db/', pathNot: '/migrations/' },
      { path: '^src/store/(?!db/)' },
    ),
    forbid('utils-at-the-bottom', { path: '^src/utils' }, { path: '^src/(?!utils)' }),
    forbid(
      'domain-is-pure',
      { path: '^src/utils/domain' },
      { path: '^src/(?!utils/domain)|node_modules/react' },
    ),
    forbid(
      'native-libraries-behind-adapters',
      { path: '^src', pathNot: '^src/(utils/device|components/CameraView)/' },
      { path: `node_modules/(${nativeLibraries.join('|')})` },
    ),
    forbid('moment-in-one-file', { path: '^src', pathNot: 'i18n/formats' }, { path: '/moment/' }),
    forbid(
      'normalizr-in-one-file',
      { path: '^src', pathNot: 'products/catalogue' },
      { path: '/normalizr/' },
    ),
    forbid('no-test-code-in-the-app', { path: '^src' }, { path: '^(tests|bench|scripts)/' }),
  ],
  options: {
    doNotFollow: { path: 'node_modules' },
    exclude: { path: '\\.test\\.tsx?$' },
    tsConfig: { fileName: 'tsconfig.json' },
    tsPreCompilationDeps: true,
  },
};
