const { defineConfig } = require('eslint/config');
const expo = require('eslint-config-expo/flat');
const prettier = require('eslint-config-prettier');
const globals = require('globals');

const SCREENS = ['Home', 'Setup', 'Scoreboard', 'History', 'Players', 'Plus', 'Settings'];
const PURE = ['board', 'plus', 'results', 'scoring', 'sides', 'sports', 'touch'];
const TESTS = ['**/__tests__/**', 'testing/**'];

// From the bottom up: a layer may import only from those before it.
const LAYERS = ['helpers', 'theme', 'context', 'hooks', 'components', 'pages'];

// From the top down: a folder of components may import only from the rows below its own.
const COMPONENT_ROWS = [
	SCREENS,
	['Corrections'],
	['Results'],
	['Rules', 'Sides'],
	['Shared'],
	['Touch'],
].map((row) => row.map((folder) => `components/${folder}`));

const zones = [
	...LAYERS.map((layer, index) => ({
		target: layer,
		from: [...LAYERS.slice(index + 1), 'App.js', 'AppFrame.js'],
	})),
	...COMPONENT_ROWS.flatMap((row, index) =>
		row.map((target) => ({
			target,
			from: COMPONENT_ROWS.slice(0, index + 1)
				.flat()
				.filter((folder) => folder !== target),
		})),
	),
	{
		target: ['components/Shared', 'components/Touch'],
		from: ['board', 'results', 'scoring', 'sports'].map((folder) => `helpers/${folder}`),
		message: 'Shared parts know nothing of a match.',
	},
	{
		target: PURE.map((folder) => `helpers/${folder}`),
		from: ['helpers/storage', 'helpers/services', 'helpers/device'],
	},
];

const forbid = (...group) => ({ 'no-restricted-imports': ['error', { patterns: [{ group }] }] });

module.exports = defineConfig([
	{ ignores: ['dist/', '.cache/', '.expo/', 'coverage/', 'test-results/', '**/node_modules/'] },
	expo,
	prettier,
	{ rules: { 'import/named': 'error', 'no-unused-vars': ['error', { ignoreRestSiblings: true }] } },
	{ ignores: TESTS, rules: { 'import/no-restricted-paths': ['error', { zones }] } },
	{
		ignores: [...TESTS, 'helpers/storage/**', 'scripts/bench/**'],
		rules: forbid('@react-native-async-storage/*'),
	},
	{
		files: PURE.map((folder) => `helpers/${folder}/*.js`),
		rules: forbid('react', 'react-*', 'expo*', '@react-*/*', 'zustand'),
	},
	{ files: TESTS, languageOptions: { globals: { ...globals.jest, ...globals.node } } },
	// The benchmark installs its own packages, which a plain `npm ci` does not have.
	{ files: ['scripts/bench/**'], rules: { 'import/no-unresolved': 'off' } },
	{
		files: ['scripts/**', 'e2e/**', 'plugins/**', '*.config.js'],
		languageOptions: { globals: globals.node },
	},
]);
