import * as fc from 'fast-check';
import { AccessibilityInfo } from 'react-native';

fc.configureGlobal({ seed: 20270106 });

jest.mock('@react-native-async-storage/async-storage', () =>
	require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock(
	'react-native-safe-area-context',
	() => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('expo-font', () => ({ isLoaded: () => true, loadAsync: async () => {} }));
jest.mock('expo-constants', () => ({ expoConfig: require('../app.json').expo }));
jest.mock('expo-haptics', () => ({
	...jest.requireActual('expo-haptics'),
	impactAsync: jest.fn(async () => {}),
	notificationAsync: jest.fn(async () => {}),
}));
jest.mock('../node_modules/expo-keep-awake/src/ExpoKeepAwake', () => ({
	activate: jest.fn(async () => {}),
	deactivate: jest.fn(async () => {}),
}));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}) }));
jest.mock('react-native-view-shot', () => ({ captureRef: jest.fn() }));
jest.mock('expo-file-system', () => {
	const written = new Map();
	class File {
		constructor(folder, name) {
			this.uri = `${folder}/${name}`;
		}
		create() {}
		write(text) {
			written.set(this.uri, text);
		}
	}
	return { File, Paths: { cache: 'file:///cache' }, written };
});

jest.mock('expo-navigation-bar', () => ({ NavigationBar: jest.fn(() => null) }));

beforeEach(() => {
	jest.clearAllMocks();
	AccessibilityInfo.isScreenReaderEnabled.mockResolvedValue(false);
});

afterEach(() => jest.useRealTimers());

// Fabric says this of Jest's Text, which is not named RCTText.
const isOurs = ([message]) => !/^Text strings must be rendered within a <Text>/.test(message);

// A warning is a fault that nobody would otherwise see.
for (const level of ['warn', 'error']) {
	beforeEach(() => {
		jest.spyOn(console, level).mockImplementation(() => {});
	});
	afterEach(() => expect(console[level].mock.calls.filter(isOurs)).toEqual([]));
}
