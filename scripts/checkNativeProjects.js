// Generates the iOS and Android projects in a scratch folder, and checks what a build would get.
const assert = require('node:assert/strict');
const { execFileSync } = require('node:child_process');
const { cpSync, mkdtempSync, readdirSync, readFileSync, rmSync, symlinkSync } = require('node:fs');
const { tmpdir } = require('node:os');
const { join, resolve } = require('node:path');
const { expo } = require('../app.json');
const { version } = require('../package.json');

const MANIFEST = 'android/app/src/main/AndroidManifest.xml';
const RESOURCES = 'android/app/src/main/res';
const PLIST = 'ios/ScoreKeeper/Info.plist';
const PRIVACY = 'ios/ScoreKeeper/PrivacyInfo.xcprivacy';

function checkBehaviour(read) {
	const namesIn = (file, pattern) => [...read(file).matchAll(pattern)].map(([, name]) => name);

	// iOS 27 stops an app at launch unless it uses scenes.
	assert.match(read(PLIST), /UIApplicationSceneManifest[^]*EXExpoAppSceneDelegate/);
	assert.match(read('ios/ScoreKeeper/SplashScreen.storyboard'), /SplashScreenLogo/);
	assert.deepEqual(namesIn(PLIST, /(\w+)UsageDescription/g), ['NSPhotoLibraryAdd']);
	assert.doesNotMatch(read(PLIST), /RCTAsyncStorageExcludeFromBackup/);

	assert.match(read(`${RESOURCES}/values/styles.xml`), /windowSplashScreenAnimatedIcon/);
	assert.match(read(`${RESOURCES}/values/colors.xml`), /splashscreen_background">#F6F5F2/);
	assert.match(read(`${RESOURCES}/values-night/colors.xml`), /splashscreen_background">#141418/);
	assert.deepEqual(namesIn(MANIFEST, /permission\.(\w+)"\/>/g), ['INTERNET', 'VIBRATE']);
	assert.match(read(MANIFEST), /android:allowBackup="false"/);
	assert.match(read('android/gradle.properties'), /^AsyncStorage_db_size_in_MB=64$/m);
}

/** Apple's code for each use of a guarded API, such as 'CA92.1', in these privacy manifests. */
const reasonsIn = (...manifests) => new Set(manifests.join().match(/(?<=<string>)\w{4}\.\d(?=<)/g));

function checkStoreSettings(read) {
	const valueIn = (file, key) =>
		read(file).match(`<key>${key}</key>\\s*(?:<string>|<)([^</]+)`)?.[1];
	assert.equal(valueIn(PLIST, 'CFBundleShortVersionString'), version);
	assert.equal(valueIn(PLIST, 'CFBundleVersion'), expo.ios.buildNumber);
	assert.equal(valueIn(PLIST, 'ITSAppUsesNonExemptEncryption'), 'false');

	const ofLibraries = readdirSync('node_modules', { recursive: true })
		.filter((file) => file.endsWith('PrivacyInfo.xcprivacy'))
		.map((file) => readFileSync(join('node_modules', file), 'utf8'));
	assert.deepEqual(reasonsIn(read(PRIVACY)), reasonsIn(...ofLibraries));
	assert.ok(reasonsIn(read(PRIVACY)).has('C617.1'));
	assert.equal(valueIn(PRIVACY, 'NSPrivacyTracking'), 'false');

	const [, code, name] = read('android/app/build.gradle').match(
		/versionCode (\d+)\s+versionName "(.+)"/,
	);
	assert.deepEqual([Number(code), name], [expo.android.versionCode, version]);
	assert.match(read(`${RESOURCES}/mipmap-anydpi-v26/ic_launcher.xml`), /<monochrome /);
}

const scratch = mkdtempSync(join(tmpdir(), 'native-projects-'));
try {
	for (const name of ['app.json', 'package.json', 'assets', 'plugins']) {
		cpSync(name, join(scratch, name), { recursive: true });
	}
	symlinkSync(resolve('node_modules'), join(scratch, 'node_modules'), 'junction');
	execFileSync(process.execPath, [require.resolve('expo/bin/cli'), 'prebuild', '--no-install'], {
		cwd: scratch,
		env: { ...process.env, CI: '1' },
		stdio: 'inherit',
	});
	const read = (file) => readFileSync(join(scratch, file), 'utf8');
	checkBehaviour(read);
	checkStoreSettings(read);
	console.log('Both native projects are as they should be.');
} finally {
	rmSync(scratch, { recursive: true });
}
