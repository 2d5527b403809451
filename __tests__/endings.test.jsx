import { screen, within } from '@testing-library/react-native';
import { parse } from 'csv-parse/sync';
import { Share } from 'react-native';
import {
	buyPlus,
	find,
	get,
	openApp,
	play,
	points,
	rows,
	server,
	sharedFile,
	start,
	tables,
	tap,
	type,
	wait,
} from '../testing/screens';

let app;
beforeEach(async () => {
	app = await openApp();
});

/** From the result: its row is this after a relaunch, and again after Undo, a relaunch and Redo. */
async function expectToLast(row) {
	const stored = app.disk.items.get('match:1');
	await app.relaunch();
	expect(rows()).toEqual([row]);
	await tap('match-row', 'detail-undo');
	await app.relaunch();
	await tap('resume', 'redo', 'done');
	expect([rows(), app.disk.items.get('match:1')]).toEqual([[row], stored]);
}

test('time is called at 5:4 in the last set', async () => {
	await start('volleyball', {}, ['format-bestOf3']);
	await play('B20 A25 A22 B25 A5 B4');
	await tap('end');
	expect(get('end-no-winner')).toBeChecked();
	expect(get('outcome')).toHaveTextContent(/no winner/);
	expect(get('end-set')).toHaveAccessibleName('End set 3 at 5:4');
	await tap('end-set');
	expect(get('outcome')).toHaveTextContent('Home win 2–1.');
	await tap('confirm');
	expect(get('result-headline')).toHaveTextContent(/Home win2–1$/);
	await tap('result-undo');
	expect([points(), server()]).toEqual(['5:4', 'B']);
	await tap('redo');
	await expectToLast('Volleyball · Home 2–1 Away · 25:20 22:25 5:4');
});

test('a second set of two that is ended at 14:18 makes a draw, shown in both colours', async () => {
	await start('volleyball', {}, ['format-twoSets']);
	await play('B20 A25 A14 B18');
	await tap('end', 'end-set');
	expect(get('outcome')).toHaveTextContent('Draw, 1–1.');
	await tap('confirm');
	expect(get('result-side-A')).toHaveStyle({ backgroundColor: '#1D4ED8' });
	expect(get('result-side-B')).toHaveStyle({ backgroundColor: '#C81E1E' });
	await expectToLast('Volleyball · Home 1–1 Away · 25:20 14:18');
});

test('cues and the serve follow a set that was ended at its score', async () => {
	await start('volleyball');
	await play('B6 A9');
	await tap('end', 'end-set');
	expect(get('outcome')).toHaveTextContent('Home take set 1. Set 2 starts at 0:0.');
	await tap('confirm');
	expect([points(), server()]).toEqual(['0:0', 'B']);
	expect(get('cue-A')).toHaveTextContent('Won set 1 9 to 6');
	expect(get('change-ends')).toBeOnTheScreen();
});

test.each([
	['volleyball', 'AB12', []],
	['volleyball', '', []],
	['volleyball', '', ['option-start']],
	['tennis', 'A5', []],
])('in %s after "%s" %j, no set can be ended', async (sport, script, taps) => {
	await start(sport, {}, taps);
	await play(script);
	await tap('end');
	expect([find('end-set'), find('end-winner-A') !== null]).toEqual([null, true]);
});

test('a third set that is not played appears nowhere', async () => {
	await start('volleyball', {}, ['format-threeSets']);
	await play('B17 A25 B21 A25');
	await tap('end', 'end-winner-A', 'confirm');
	expect(tables('result')).toEqual([
		expect.stringMatching(/^1 2 Sets Home \S+ 25 25 2 Away 17 21 0$/),
	]);
	await expectToLast('Volleyball · Home 2–0 Away · 25:17 25:21 · ended early · Home win');
});

test('the side that trails wins by forfeit everywhere, beside the score as played', async () => {
	const share = jest.spyOn(Share, 'share').mockResolvedValue({});
	const text = 'Volleyball · Home 1–0 Away · 25:20 12:9 · ended early · Away win';
	const trophies = (side) =>
		within(get(`table-row-${side}`)).UNSAFE_queryAllByProps({ name: 'trophy' });
	await buyPlus();
	await start('volleyball', {}, ['format-bestOf3']);
	await play('B20 A25 B9 A12');
	await tap('end', 'end-winner-B', 'confirm');
	expect(get('result-headline')).toHaveTextContent(/Away winEnded early$/);
	await expectToLast(text);
	expect(get('match-row')).toHaveTextContent(/Ended early/);
	expect([trophies('A').length > 0, trophies('B').length > 0]).toEqual([false, true]);
	for (const way of ['match-row', 'share']) {
		await tap(way);
		expect(get('result-card')).toHaveTextContent(/Away winEnded early/);
	}
	await tap('share-text', 'back', 'history-link', 'export-csv');
	expect(share).toHaveBeenCalledWith({ message: text });
	expect(parse(sharedFile(), { bom: true, columns: true })).toMatchObject([
		{ setsA: '1', setsB: '0', setScores: '25–20 12–9', winner: 'Away' },
	]);
});

test('basketball ended in its second quarter can have a winner, and keeps its points', async () => {
	await start('basketball');
	await tap('add-A-2', 'add-B-3', 'next-quarter', 'end', 'end-winner-A', 'confirm');
	await expectToLast('Basketball · Home 2–3 Away · ended early · Home win');
});

test('soccer has one plain question', async () => {
	await start('soccer');
	await play('A B2');
	await tap('end');
	expect(screen.queryAllByRole('radio')).toEqual([]);
	expect(get('outcome')).toHaveTextContent('Away win 2–1.');
	await tap('confirm');
	await expectToLast('Soccer · Home 1–2 Away');
});

test('a one-set match has its points in the headline', async () => {
	await start('volleyball', {}, ['format-oneSet']);
	await play('A20 B25');
	expect(get('result-headline')).toHaveTextContent(/Away win25:20$/);
});

describe('Match Detail', () => {
	beforeEach(async () => {
		await tap('history-link', 'buy-plus_monthly');
		await start('miniTennis');
		await wait(10 * 60_000);
		await play('A10');
		await tap('done');
	});

	test('renames a side in every list, and changes nothing else', async () => {
		const { data } = JSON.parse(app.disk.items.get('match:1'));
		await wait(60_000);
		await tap('history-link', 'match-row', 'detail-rename-A');
		type('rename-input', 'Sam');
		await tap('confirm');
		expect(get('result-card')).toHaveTextContent(/Sam wins/);
		data.summary.sideA.name = 'Sam';
		expect(JSON.parse(app.disk.items.get('match:1')).data).toEqual(data);
		for (const list of ['history-list', 'today-heading']) {
			await tap('back');
			expect([find(list) !== null, rows()]).toEqual([true, ['Mini tennis · Sam 1–0 Away · 10:0']]);
		}
		await tap('match-row', 'detail-undo');
		expect(get('name-A')).toHaveTextContent('Sam');
	});

	test('shows the new result of a match that was renamed, reopened and played on', async () => {
		await tap('match-row', 'detail-rename-A');
		type('rename-input', 'Sam');
		await tap('confirm', 'detail-undo');
		await play('B11');
		await tap('done', 'history-link');
		expect(rows()).toEqual(['Mini tennis · Sam 0–1 Away · 9:11']);
		await tap('match-row', 'detail-undo');
		await play('A3');
		await tap('done', 'match-row');
		expect(get('result-card')).toHaveTextContent(/Sam wins12:10/);
	});

	test('keeps the duration of a match that is mended two hours later', async () => {
		await app.relaunch('2027-01-06 16:10');
		await tap('match-row', 'detail-undo', 'half-B', 'half-A', 'done', 'match-row');
		expect(screen.getByText('10 min')).toBeOnTheScreen();
	});

	test.each([
		['alone', [], /This result is from 6 January/],
		['beside a match in progress', ['sport-soccer', 'start', 'back'], /6 January.*ended early/s],
	])('asks once before it reopens a 12-day-old result, %s', async (_, taps, words) => {
		const stored = app.disk.items.get('match:1');
		await app.relaunch('2027-01-18 14:00');
		await tap(...taps, 'history-link', 'match-row', 'detail-undo');
		expect(screen.getByText(words)).toBeOnTheScreen();
		await tap('cancel');
		expect(app.disk.items.get('match:1')).toBe(stored);
		await tap('detail-undo', 'confirm');
		expect([points(), find('confirm')]).toEqual(['9:0', null]);
	});
});
