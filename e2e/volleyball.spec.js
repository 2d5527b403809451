const { FIVE_SETTER } = require('../testing/recordedMatches');
const { test, expect } = require('./phone');

test.beforeEach(({ phone }) => phone.open());

test('the deciding set ends at 15, and Undo reopens the match', async ({ phone }) => {
	await phone.start('volleyball');
	await phone.play(
		`${('A'.repeat(25) + 'B'.repeat(25)).repeat(2)}${'B'.repeat(13)}${'A'.repeat(14)}`,
	);
	await expect(phone.get('cue-A')).toHaveText('Match point');
	await phone.play('AB');
	await expect(phone.get('result')).toContainText(/Home win.*3–2/);
	await phone.tap('result-undo');
	await phone.expectPoints(14, 13);
	await phone.play('B');
	await phone.expectPoints(14, 14);
});

test('a match resumes after a reload', async ({ phone }) => {
	await phone.start('volleyball');
	await phone.play(`${'AB'.repeat(10)}AA`);
	await phone.page.reload();
	await expect(phone.get('resume')).toContainText('Home12Away10');
	await phone.tap('resume');
	await phone.expectPoints(12, 10);
});

test('invalid rules show an error and disable Start', async ({ phone }) => {
	await phone.tap('sport-volleyball');
	await phone.get('rule-pointsPerSet').fill('11');
	await phone.get('rule-pointCap').fill('10');
	await expect(phone.get('rule-error')).toContainText('Point cap');
	await expect(phone.get('start')).toBeDisabled();
});

test('Rename stays usable in the strip that a keyboard leaves', async ({ phone, page }) => {
	await phone.start('volleyball');
	await phone.hold('name-B');
	await page.setViewportSize({ width: 800, height: 140 });
	await expect(phone.get('rename-input')).toBeInViewport({ ratio: 1 });
	await phone.get('rename-input').fill('Otters');
	await phone.tap('confirm');
	await page.setViewportSize({ width: 800, height: 360 });
	await expect(phone.get('name-B')).toHaveText('Otters');
});

test('a slip is mended by touch alone, and Return saves a typed score', async ({ phone }) => {
	await phone.start('volleyball', {}, ['option-start']);
	await phone.play('AAB');
	await phone.tap('fix', 'fix-minus-A', 'fix-plus-B', 'fix-plus-B', 'fix-minus-B', 'confirm');
	await phone.expectPoints(5, 6);
	await phone.tap('rule-line', 'format-twoSets', 'confirm', 'undo', 'redo');
	await expect(phone.get('rule-line')).toContainText('Set 1 of 2');
	await phone.tap('fix', 'fix-points-A');
	const selected = (input) => input.selectionEnd - input.selectionStart;
	await expect.poll(() => phone.get('fix-points-A').evaluate(selected)).toBe(1);
	await phone.page.keyboard.type('12\n');
	await phone.expectPoints(12, 6);
});

test('Fix keeps its field and its error in the strip that a keyboard leaves', async ({
	phone,
	page,
}) => {
	await page.setViewportSize({ width: 844, height: 390 });
	await phone.start('volleyball');
	await phone.tap('fix', 'fix-add-set-A', 'fix-points-A');
	await page.setViewportSize({ width: 844, height: 170 });
	await expect(phone.get('fix-points-A')).toBeInViewport({ ratio: 1 });
	await expect(phone.get('fix-points-A')).toBeFocused();
	await phone.tap('fix-set-1-A');
	await page.keyboard.type('25');
	await phone.tap('fix-set-1-B');
	await page.keyboard.type('24');
	for (const id of ['fix-error', 'fix-set-1-B']) {
		await expect(phone.get(id)).toBeInViewport({ ratio: 0.9 });
	}
});

test('a short drag that scrolls a sheet presses nothing', async ({ phone, page }) => {
	await page.setViewportSize({ width: 320, height: 568 });
	await phone.start('volleyball');
	await phone.tap('rule-line');
	await phone.drag('plus-setsToWin', 0, -36);
	await expect(phone.get('rule-setsToWin')).toHaveValue('3');
});

test('a finger that lands on + in Setup and scrolls 30 points makes no step', async ({ phone }) => {
	await phone.tap('sport-volleyball');
	await phone.drag('plus-setsToWin', 0, -30);
	await expect(phone.get('rule-setsToWin')).toHaveValue('3');
});

test('Fix shows that it scrolls, and only what is in view answers', async ({ phone, page }) => {
	await page.setViewportSize({ width: 568, height: 320 });
	await phone.start('volleyball');
	await phone.play('A'.repeat(25) + 'B'.repeat(50));
	await phone.tap('fix');
	await expect(phone.get('more-below')).toBeInViewport();
	await phone.placeOf('fix-add-set-A');
	await expect(phone.get('more-below')).toHaveCount(0);
	await expect(phone.get('fix-serve-A')).not.toBeInViewport();
	const { x, y, width, height } = await phone.get('fix-serve-A').boundingBox();
	expect(y + height).toBeGreaterThan(2);
	await page.touchscreen.tap(x + width / 2, y + height - 2);
	await expect(phone.get('fix-serve-B')).toBeChecked();
});

test('the arrow that shows more below scrolls, and presses nothing under it', async ({
	phone,
	page,
}) => {
	await page.setViewportSize({ width: 568, height: 320 });
	await phone.start('volleyball');
	await phone.tap('half-A', 'end');
	await phone.doubleTap('more-below');
	await expect(phone.get('end-set')).toBeInViewport({ ratio: 1 });
	await expect(phone.get('end-no-winner')).toBeChecked();
});

test('typing within a number in a sheet leaves the cursor where it is', async ({ phone, page }) => {
	await phone.start('volleyball');
	await phone.tap('fix');
	await phone.get('fix-points-A').fill('3');
	await page.keyboard.press('Home');
	await page.keyboard.type('12');
	await expect(phone.get('fix-points-A')).toHaveValue('123');
});

test('a stepper stays under the thumb as the rules’ words and fields change', async ({ phone }) => {
	await phone.page.setViewportSize({ width: 320, height: 568 });
	await phone.tap('sport-volleyball');
	for (const id of ['plus-pointCap', 'minus-pointCap', 'plus-requiredLead', 'minus-setsToWin']) {
		const place = await phone.placeOf(id);
		await phone.tap(id, id);
		expect(await phone.placeOf(id)).toEqual(place);
	}
});

test('Resume is in view after a match is reopened from its row', async ({ phone }) => {
	await phone.page.setViewportSize({ width: 320, height: 568 });
	await phone.start('volleyball');
	await phone.tap('end', 'confirm', 'done', 'match-row', 'detail-undo', 'back');
	await expect(phone.get('resume')).toBeInViewport({ ratio: 1 });
});

test('beside a right-to-left name, each score stays by its own side', async ({ phone }) => {
	await phone.start('soccer', { 'name-input-A': 'מכבי חיפה' });
	await phone.play('AAAB');
	await phone.tap('end');
	const lefts = await phone.get('outcome').evaluate(({ firstChild: text }) =>
		['מ', '3', '1'].map((character) => {
			const range = document.createRange();
			range.setStart(text, text.data.indexOf(character));
			range.setEnd(text, text.data.indexOf(character) + 1);
			return range.getBoundingClientRect().left;
		}),
	);
	expect(lefts).toEqual([...lefts].sort((x, y) => x - y));
});

test('turning the phone keeps the score, the server and Undo', async ({ phone, page }) => {
	await phone.start('volleyball');
	await phone.play(`${'A'.repeat(25)}B`);
	await page.setViewportSize({ width: 844, height: 390 });
	await phone.tap('day-night');
	await phone.expectPoints(0, 1);
	await expect(phone.get('serve-B')).toBeVisible();
	await phone.tap('undo', 'undo');
	await phone.expectPoints(24, 0);
});

test('a real five-setter with a reload in every set ends on its result, and undoes to 0:0', async ({
	phone,
}) => {
	test.skip(!FIVE_SETTER, 'The recorded matches are not beside the project.');
	const { rallies, sets, winner } = FIVE_SETTER;

	await phone.start('volleyball');
	let next = 0;
	for (const { a, b } of sets) {
		await phone.play(rallies.slice(next, next + 11));
		await phone.relaunch();
		await phone.play(rallies.slice(next + 11, next + a + b));
		next += a + b;
	}
	await expect(phone.get('result')).toContainText(winner === 'A' ? 'Home win' : 'Away win');
	await expect(phone.get('table-row-A')).toContainText(sets.map(({ a }) => a).join(''));
	await expect(phone.get('table-row-B')).toContainText(sets.map(({ b }) => b).join(''));

	await phone.tap('result-undo', ...Array(rallies.length - 1).fill('undo'));
	await phone.expectPoints(0, 0);
	await expect(phone.get('rule-line')).toContainText('Set 1');
	await expect(phone.get('undo')).toBeDisabled();
});
