// Walks every screen at each size, checks it, and leaves its picture in test-results/screens/.
const { enlargeText, findBrokenWords, findLayoutFaults } = require('./layoutAudit');
const { test, expect } = require('./phone');

const SHORT = ['Falcons', 'Tigers'];
const LONG = ['Northside Volleyball U14 Green', 'Northside Volleyball U14 Red'];
const CAPITALS = ['MANCHESTER', 'WOLVERHAMPTON'];
const WIDEST = ['W'.repeat(30), 'Wolverhampton Wanderers Women'];

const ANDROID = { top: 24, bottom: 48 };
const ANDROID_ON_ITS_SIDE = { top: 24, right: 48 };
const IPHONE = { top: 47, bottom: 34 };
const IPHONE_ON_ITS_SIDE = { left: 47, right: 47, bottom: 21 };

// prettier-ignore
const DEVICES = {
	'phone-night': { width: 390, height: 844, scheme: 'dark', names: SHORT, bars: IPHONE },
	'phone-day': { width: 390, height: 844, scheme: 'light', names: LONG, bars: IPHONE },
	android: { width: 360, height: 640, scheme: 'dark', names: ['מכבי חיפה', 'Tigers'], bars: ANDROID },
	small: { width: 320, height: 568, scheme: 'light', names: CAPITALS, bars: { top: 20 } },
	'small-night': { width: 320, height: 568, scheme: 'dark', names: LONG, bars: { top: 20 } },
	'small-large-text': { width: 320, height: 568, scheme: 'dark', names: WIDEST, bars: ANDROID, textScale: 2 },
	landscape: { width: 844, height: 390, scheme: 'dark', names: SHORT, bars: IPHONE_ON_ITS_SIDE },
	'small-landscape': { width: 568, height: 320, scheme: 'light', names: LONG, bars: ANDROID_ON_ITS_SIDE, textScale: 2 },
	tablet: { width: 1024, height: 768, scheme: 'light', names: LONG, bars: { top: 24, bottom: 20 } },
	'tablet-upright': { width: 768, height: 1024, scheme: 'dark', names: WIDEST, bars: ANDROID, textScale: 2 },
};

/** React Native for the web has a fixed `fontScale`, so the bundle is given a phone's instead. */
const setFontScale = (page, scale) =>
	page.route('**/*.js', async (route) => {
		const script = await (await route.fetch()).text();
		const body = script.replaceAll('fontScale:1,', `fontScale:${scale},`);
		await route.fulfill({ body, contentType: 'text/javascript' });
	});

const fontSizeOf = (text) => text.evaluate((node) => parseFloat(getComputedStyle(node).fontSize));

for (const [device, { width, height, scheme, names, bars, textScale }] of Object.entries(DEVICES)) {
	test.describe(device, () => {
		test.use({ viewport: { width, height }, colorScheme: scheme, deviceScaleFactor: 1 });
		const sides = { 'name-input-A': names[0], 'name-input-B': names[1] };

		test.beforeEach(async ({ page, context }) => {
			const devtools = await context.newCDPSession(page);
			await devtools.send('Emulation.setSafeAreaInsetsOverride', { insets: bars });
			if (textScale) await setFontScale(page, textScale);
		});

		async function inspect({ page }, screen) {
			await page.evaluate(() => document.fonts.ready);
			const findFaults = async () => {
				if (textScale) await page.evaluate(enlargeText, textScale);
				return [
					...(await page.evaluate(findLayoutFaults, bars)),
					...(await page.evaluate(findBrokenWords)),
				];
			};
			await expect.soft.poll(findFaults, { message: screen, timeout: 2000 }).toEqual([]);
			await page.screenshot({ path: `test-results/screens/${device}/${screen}.png` });
		}

		test('volleyball fits', async ({ phone }) => {
			await phone.page.goto('/');
			await phone.get('consent-decline').waitFor();
			await inspect(phone, '01-consent');
			await phone.tap('consent-decline', 'sport-volleyball');
			for (const [id, text] of Object.entries(sides)) await phone.get(id).fill(text);
			await phone.tap('option-cap', 'option-start');
			await inspect(phone, '02-setup');
			await expect(phone.get('start')).toBeInViewport({ ratio: 1 });
			await phone.tap('start');
			await inspect(phone, '03-first-serve');
			const undoPlace = await phone.get('undo').boundingBox();
			const halfPlace = await phone.get('half-A').boundingBox();
			await phone.play(`${'AB'.repeat(18)}AA`);
			await inspect(phone, '04-set-point');
			await phone.play('AB');
			await phone.tap('undo');
			await inspect(phone, '05-change-ends-and-redo');
			await phone.play(`${'AB'.repeat(22)}B${'B'.repeat(21)}${'A'.repeat(21)}`);
			await inspect(phone, '06-deciding-set');
			expect(await phone.get('half-A').boundingBox()).toEqual(halfPlace);
			await phone.play('AABABABBAABAA');
			await phone.tap('fix');
			await inspect(phone, '07-fix');
			const savePlace = await phone.get('confirm').boundingBox();
			for (const [text, screen] of [
				['24', '08-fix-warning'],
				['25', '08-fix-error'],
			]) {
				await phone.get('fix-set-1-B').fill(text);
				await inspect(phone, screen);
				await expect(phone.get('fix-error')).toBeInViewport({ ratio: 1 });
				expect(await phone.get('confirm').boundingBox()).toEqual(savePlace);
			}
			await phone.tap('cancel', 'end');
			await inspect(phone, '08-end');
			const endPlace = await phone.get('confirm').boundingBox();
			for (const choice of ['end-winner-B', 'end-set']) {
				await phone.tap(choice);
				await inspect(phone, `08-${choice}`);
				expect(await phone.get('confirm').boundingBox()).toEqual(endPlace);
			}
			await phone.tap('cancel', 'rule-line', 'format-bestOf3');
			await inspect(phone, '09-rules');
			await phone.tap('cancel');
			await phone.play('BBBBAAAAAAA');
			await inspect(phone, '10-result');
			expect(await phone.get('result-undo').boundingBox()).toEqual(undoPlace);
			const headline = phone.get('result-headline').getByRole('heading');
			expect(await fontSizeOf(headline)).toBeGreaterThanOrEqual(width > height ? 11 : 18);
			expect((await headline.boundingBox()).x).toBeGreaterThanOrEqual(14);
			await phone.tap('result-undo');
			await inspect(phone, '11-match-point-and-redo');
			await phone.tap('back');
			await inspect(phone, '12-resume');
			await phone.tap('resume', 'redo', 'done', 'match-row');
			await inspect(phone, '13-detail');
		});

		test('a draw and a named winner fit', async ({ phone }) => {
			await phone.open();
			await phone.start('volleyball', sides, ['format-twoSets']);
			await phone.play('AAB');
			await phone.tap('end', 'end-set');
			await inspect(phone, '14-end-first-set');
			await phone.tap('confirm');
			await phone.play('ABB');
			await phone.tap('end', 'end-set', 'confirm');
			await inspect(phone, '15-draw');
			await phone.tap('done', 'match-row');
			await inspect(phone, '16-draw-detail');
			await phone.tap('detail-undo', 'end', 'end-winner-B', 'confirm');
			await inspect(phone, '17-named-winner');
			await phone.tap('done');
			await phone.placeOf('match-row');
			await inspect(phone, '18-named-winner-row');
			await phone.tap('match-row');
			await inspect(phone, '19-named-winner-detail');
		});

		test('the other screens fit', async ({ phone }) => {
			await phone.open();
			await phone.start('tennis', sides);
			await phone.play(`${'AAAABBBB'.repeat(6)}BBBBBAAAAAAA${'AAAABBBB'.repeat(2)}AAABBBA`);
			await inspect(phone, '20-tennis');
			expect(await fontSizeOf(phone.get('points-B'))).toBeGreaterThan(
				1.5 * (await fontSizeOf(phone.get('games-B'))),
			);
			await phone.tap('end', 'confirm');
			await inspect(phone, '21-ended-early');
			await phone.tap('done');
			await phone.start('basketball');
			await phone.tap(...Array(35).fill('add-A-3'), 'undo');
			await inspect(phone, '22-basketball');
			await phone.tap('back');
			await inspect(phone, '23-home');
			await phone.tap('history-link');
			await inspect(phone, '24-paywall');
			await phone.tap('buy-plus_yearly');
			await expect(phone.get('toast')).toBeHidden();
			await phone.tap('history-link');
			await inspect(phone, '25-history');
			await phone.tap('match-row', 'share');
			await inspect(phone, '26-share');
			await phone.tap('cancel', 'back', 'back', 'players-link', 'add-player');
			await phone.get('player-name').fill(names[0]);
			await inspect(phone, '27-add-player');
			await phone.tap('confirm');
			await inspect(phone, '28-players');
			await phone.tap('back', 'settings-link');
			await inspect(phone, '29-settings');
			await phone.tap('back', 'sport-padel', 'color-A');
			await inspect(phone, '30-setup-padel');
		});
	});
}
