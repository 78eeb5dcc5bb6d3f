/** Imports run one way: screens → redux → services → domain, and server → domain. */
const forbid = (files, patterns) => ({ files, rules: { 'no-restricted-imports': ['error', { patterns }] } });
const UI = ['**/screens/**', '**/components/**', '**/navigation/**'];
const BEYOND_CONTROLS = 'forms records shell screens navigation redux services'
  .split(' ')
  .map((name) => `**/${name}/**`);

/** What makes a test depend on the machine's speed or date, and titles that say nothing to a reader. */
const TEST_FAULTS = {
  'Wait for a condition, or use untilIdle or passTime from support/clock.': [
    'Identifier[name=/^(setTimeout|setInterval|setImmediate|nextTick|queueMicrotask)$/]',
    'ImportDeclaration[source.value=/^(node:)?timers/]',
    'AwaitExpression > Literal',
    'AwaitExpression > CallExpression[callee.object.name="Promise"][callee.property.name="resolve"]',
    'MemberExpression[object.name="jest"][property.name=/Timer|SystemTime/]',
  ],
  'This file reads the date, so call holdClock() at its top.': [
    'ImportDeclaration[source.value=/support.(records|syncWorld|device)/]',
    'NewExpression[callee.name="Date"][arguments.length=0]',
    'MemberExpression[object.name=/^(Date|performance)$/][property.name="now"]',
  ].map((reading) => `Program:not(:has(CallExpression[callee.name=/^(holdClock|setUpApp)$/])) ${reading}`),
  'A title says what the test shows, and cites no number.': [
    'CallExpression > Literal[value=/^(case|check|issue) \\d/i]',
  ],
};
const testFaults = Object.entries(TEST_FAULTS).flatMap(([message, selectors]) =>
  selectors.map((selector) => ({ selector, message })),
);

module.exports = {
  root: true,
  extends: ['eslint:recommended', '@react-native'],
  env: { es2022: true },
  globals: { atob: 'readonly', btoa: 'readonly', crypto: 'readonly', TextEncoder: 'readonly' },
  ignorePatterns: ['dist/', 'build/', 'android/', 'ios/'],
  rules: { curly: 'off', 'no-void': 'off', eqeqeq: ['error', 'always', { null: 'ignore' }] },
  overrides: [
    { files: ['*.web.js', 'web/**', '__tests__/browser/**', 'bench/**'], env: { browser: true } },
    {
      files: ['server/**', 'web/**', 'bench/**', 'scripts/**', '__tests__/**', '*.cjs'],
      env: { node: true },
    },
    { files: ['*.cjs'], parserOptions: { ecmaVersion: 2022 } },
    { files: ['src/**'], rules: { 'no-console': 'error' } },
    {
      files: ['__tests__/{screens,domain,release}/**', '__tests__/sync/*.js'],
      rules: { 'no-restricted-syntax': ['error', ...testFaults] },
    },
    forbid(
      ['src/domain/**'],
      [...UI, '**/redux/**', '**/services/**', '**/server/**', 'react*', '@reduxjs/*', 'node:*'],
    ),
    forbid(['src/services/**'], [...UI, '**/redux/**']),
    forbid(['src/redux/**'], UI),
    // Plain controls know no store and no route, and nothing of the components that do.
    forbid(['src/components/ui/**'], [...BEYOND_CONTROLS, 'react-redux', '@react-navigation/*']),
    forbid(['src/components/{forms,records,shell}/**'], ['**/screens/**']),
    forbid(['server/**'], [...UI, '**/redux/**', '**/services/**']),
  ],
};
