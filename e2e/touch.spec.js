const { RANDOM_FINGERS, TOUCH_SCENARIOS } = require('../testing/touchScenarios');
const { test, expect } = require('./phone');

test.beforeEach(({ phone }) => phone.open());

for (const [name, steps, score] of TOUCH_SCENARIOS) {
	test(name, async ({ phone }) => {
		await phone.start('volleyball');
		await phone.play('ABABAB');
		await phone.perform(steps);
		await phone.expectPoints(...score.split(':'));
		await expect(phone.get('confirm')).toHaveCount(0);
	});
}

test('random rests, swipes, overlaps and cancels score only their taps', async ({ phone }) => {
	await phone.start('counter');
	const total = { A: 0, B: 0 };
	for (const { steps, score } of RANDOM_FINGERS) {
		await phone.perform(steps);
		total.A += score.A;
		total.B += score.B;
		await phone.expectPoints(total.A, total.B);
	}
});

test('a finger on a cue that goes away still counts', async ({ phone }) => {
	await phone.start('tennis');
	await phone.play('ABABAB');
	await phone.perform([
		['down', 0, 'cue-B'],
		['wait', 300],
		['down', 1, 'half-A'],
		['wait', 60],
		['up', 1],
		['wait', 300],
		['up', 0],
	]);
	await expect(phone.get('undo')).toHaveText(/Away 40:40/);
});

test('the picker, the toolbar and the result answer beside a resting finger', async ({ phone }) => {
	await phone.start('squash', { 'rule-setsToWin': '1', 'rule-pointsPerSet': '2' });
	const taps = ['first-serve-B', 'half-B', 'swap', 'half-B', 'result-undo'].flatMap((id) => [
		['wait', 450],
		['down', 1, id],
		['wait', 60],
		['up', 1],
	]);
	await phone.perform([['down', 0, 'half-A', -60], ...taps, ['up', 0]]);
	await phone.expectPoints(0, 1);
	await expect(phone.page.getByTestId(/^half-/).first()).toHaveAttribute('data-testid', 'half-B');
});

test('Rename opens while the name is held, and a tap on the name scores', async ({ phone }) => {
	await phone.start('volleyball');
	await phone.perform([['down', 0, 'name-A']]);
	await expect(phone.get('rename-input')).toBeFocused();
	await phone.perform([['cancel']]);
	await phone.tap('cancel');
	await phone.hold('name-A');
	await phone.page.keyboard.type('Blue');
	await phone.tap('confirm');
	await phone.relaunch();
	await expect(phone.get('name-A')).toHaveText('Blue');
	await phone.expectPoints(0, 0);
	await phone.tap('name-A');
	await phone.expectPoints(1, 0);
});

test('a mouse and a keyboard score and rename', async ({ phone, page }) => {
	await phone.start('volleyball');
	await phone.get('half-A').dblclick();
	await phone.get('name-B').click();
	await phone.get('half-B').press('Enter');
	await phone.expectPoints(2, 2);
	await expect(page.getByTestId('announcer')).toHaveText('Home 2, Away 2. Away to serve');
	await page.getByLabel('Rename Away').press('Enter');
	await expect(phone.get('rename-input')).toHaveValue('Away');
	await phone.get('cancel').click();
	await phone.get('name-A').click({ delay: 700 });
	await expect(phone.get('rename-input')).toHaveValue('Home');
	await phone.expectPoints(2, 2);
});

test('no tap or key scores behind a dialog', async ({ phone, page }) => {
	await phone.start('volleyball');
	await phone.get('half-A').focus();
	await phone.tap('end');
	await page.touchscreen.tap(60, 650);
	for (const key of ['Enter', 'Space']) await page.keyboard.press(key);
	await phone.get('half-A').focus();
	await page.keyboard.press('Enter');
	await phone.tap('cancel');
	await phone.expectPoints(0, 0);
});

for (const [sport, taps] of Object.entries({
	volleyball: Array(25).fill('half-A'),
	tennis: Array(24).fill('half-A'),
	basketball: ['add-A-2'],
})) {
	test(`in ${sport}, one Redo too many does nothing, however late it comes`, async ({ phone }) => {
		await phone.start(sport);
		await phone.tap(...taps);
		const stored = await phone.stored();
		await phone.tap('undo');
		const place = await phone.placeOf('redo');
		await phone.tap('redo');
		await phone.doubleTap(place);
		expect(await phone.stored()).toEqual(stored);
	});
}

test('the focus moves into a dialog, and into the result', async ({ phone, page }) => {
	await phone.start('soccer');
	await phone.tap('end');
	await expect(page.getByText('End the match?')).toBeFocused();
	await phone.tap('confirm');
	await expect(page.getByText('Draw', { exact: true })).toBeFocused();
});

test.describe('a double tap acts once', () => {
	test('on a match row, and on Cancel in its delete question', async ({ phone }) => {
		await phone.start('soccer');
		await phone.tap('half-A', 'end', 'confirm', 'done', 'match-row');
		const stored = await phone.stored();
		const reopen = await phone.placeOf('detail-undo');
		await phone.tap('back');
		await phone.doubleTap('match-row');
		await phone.tap('delete');
		await phone.doubleTap('cancel');
		await expect(phone.get('cancel')).toHaveCount(0);
		expect([await phone.placeOf('detail-undo'), await phone.stored()]).toEqual([reopen, stored]);
	});

	test('on the Squash tile, wherever it is touched', async ({ phone }) => {
		const { x, y } = await phone.placeOf('sport-squash');
		for (const dy of [-25, 0, 25]) {
			await phone.doubleTap({ x, y: y + dy });
			await expect(phone.get('rule-setsToWin')).toHaveValue('3');
			await expect(phone.get('rule-pointsPerSet')).toHaveValue('11');
			await expect(phone.page.locator('input:focus, textarea:focus')).toHaveCount(0);
			await phone.tap('back');
		}
	});

	for (const x of [36, 95, 295, 354]) {
		test(`on Start, ${x} points from the left`, async ({ phone }) => {
			await phone.tap('sport-volleyball');
			await phone.doubleTap({ ...(await phone.placeOf('start')), x });
			await expect(phone.page.getByTestId(/^half-/).first()).toContainText('Home');
			await expect(phone.get('day-night')).toHaveText(/Night/);
			await expect(phone.get('cancel')).toHaveCount(0);
		});
	}

	test('on Resume, Next quarter, Cancel and Done', async ({ phone }) => {
		await phone.start('basketball');
		await phone.tap('back');
		await phone.doubleTap('resume');
		await phone.doubleTap('next-quarter');
		await phone.tap('end');
		await phone.doubleTap('cancel');
		await expect(phone.get('rule-line')).toHaveText('Quarter 2 of 4');
		await phone.expectPoints(0, 0);
		await phone.tap('end', 'confirm');
		await phone.doubleTap('done');
		await expect(phone.get('sport-soccer')).toBeVisible();
	});

	test('and so does a triple tap on Cancel in End’s question', async ({ phone }) => {
		await phone.start('volleyball');
		await phone.tap('end');
		await phone.doubleTap('cancel', 3);
		await expect(phone.get('cancel')).toHaveCount(0);
		await phone.expectPoints(0, 0);
	});

	test('on the × of a set in Fix', async ({ phone }) => {
		await phone.start('volleyball');
		await phone.play('A'.repeat(25) + 'B'.repeat(25));
		await phone.tap('fix');
		await phone.doubleTap('fix-remove-2');
		await expect(phone.page.getByTestId(/^fix-remove-/)).toHaveCount(1);
	});

	test('with a mouse too, while a stepper counts both', async ({ phone }) => {
		await phone.tap('sport-basketball');
		await phone.doubleTap('plus-quarters');
		await phone.tap('start');
		await phone.page.waitForTimeout(450);
		await phone.get('next-quarter').dblclick();
		await expect(phone.get('rule-line')).toHaveText('Quarter 2 of 6');
	});
});
