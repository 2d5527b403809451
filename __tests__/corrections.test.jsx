import { fireEvent, screen } from '@testing-library/react-native';
import {
	find,
	get,
	openApp,
	play,
	points,
	rows,
	server,
	start,
	tap,
	times,
	type,
	wait,
} from '../testing/screens';

let app;
beforeEach(async () => {
	app = await openApp();
});

async function fixTo(a, b) {
	await tap('fix');
	type('fix-points-A', a);
	type('fix-points-B', b);
	await tap('confirm');
}

describe('a won set in Fix', () => {
	test('ends the set under way', async () => {
		await start('volleyball');
		await play('A25 B25 B14 A18');
		await tap('fix');
		expect(get('outcome')).toHaveTextContent('Set 3 goes on at 18:14.');
		await tap('fix-add-set-A');
		expect(get('fix-points-A')).toHaveDisplayValue('0');
		expect(get('outcome')).toHaveTextContent('Home take set 3. Set 4 starts at 0:0.');
		await tap('confirm');
		expect([points(), server()]).toEqual(['0:0', 'B']);
		expect(get('rule-line')).toHaveTextContent(/^Set 4/);
	});

	test('hands no running points to a deciding set', async () => {
		await start('volleyball', {}, ['format-bestOf3']);
		await play('B20 A25 A12 B15');
		await tap('fix', 'fix-add-set-B', 'confirm');
		expect([points(), server(), find('result')]).toEqual(['0:0', '', null]);
		expect(screen.getByText('Who serves?')).toBeOnTheScreen();
	});

	test('wins the match after a step back to a start of 4:4', async () => {
		await start('volleyball', {}, ['format-bestOf3', 'option-start']);
		await play('A22');
		await tap('fix', 'fix-minus-A', 'fix-add-set-A', 'confirm');
		expect(get('result')).toHaveTextContent(/Home win2–0/);
	});
});

test('a finished set that does not fit the rules gets a warning, and is saved anyway', async () => {
	await start('volleyball');
	await play('B20 A25');
	await tap('rule-line');
	type('rule-pointsPerSet', '21');
	await tap('confirm', 'fix');
	expect(find('fix-error')).toBeNull();
	type('fix-set-1-B', '22');
	expect(get('fix-error')).toHaveTextContent(/Set 1 does not fit the rules/);
	expect(get('confirm')).toHaveTextContent('Save anyway');
	await tap('confirm');
	expect(get('set-strip')).toHaveTextContent('25:22');
});

test.each([
	['fix-set-1-A', '20', /level/],
	['fix-points-A', '30', /would have ended before/],
])('%s at %s is refused with the reason', async (id, text, reason) => {
	await start('volleyball');
	await play('B20 A25 B12');
	await tap('fix');
	type(id, text);
	expect(get('fix-error')).toHaveTextContent(reason);
	expect(get('confirm')).toBeDisabled();
});

describe('in a set that began before the start was raised to 4', () => {
	beforeEach(async () => {
		await start('volleyball');
		await tap('half-A', 'rule-line', 'option-start', 'confirm');
		await play('A3 B4');
	});

	test('a Fix saved unchanged at 4:4 stores nothing', async () => {
		const stored = new Map(app.disk.items);
		await tap('fix', 'confirm');
		expect([app.disk.items, server(), find('confirm')]).toEqual([stored, 'B', null]);
	});

	test('points fixed to 4:4 count as played', async () => {
		await tap('half-B', 'fix', 'fix-minus-B', 'confirm', 'end', 'confirm', 'done');
		expect(rows()).toEqual(['Volleyball · Home 0–0 Away · 4:4 · ended early']);
	});
});

test.each([
	['tableTennis', 'A3 B2', '4', '2', 'B'],
	['badminton', 'A3', '0', '3', 'B'],
	['volleyball', 'A25 B A2', '19', '17', ''],
])('in %s after %s, a Fix to %s:%s marks "%s" as serving', async (sport, script, a, b, side) => {
	await start(sport);
	await play(script);
	await fixTo(a, b);
	expect([points(), server(), find('first-serve-A') !== null]).toEqual([`${a}:${b}`, side, !side]);
});

test('a match joined late has no hint to tap', async () => {
	await start('volleyball');
	await fixTo('11', '7');
	expect([points(), find('hint-A')]).toEqual(['11:7', null]);
});

test('the rules sheet says that Best of 3 will end the match', async () => {
	await start('volleyball');
	await play('A50');
	await tap('rule-line', 'format-bestOf3');
	expect(get('outcome')).toHaveTextContent('Home win 2–0.');
});

test('Setup remembers neither rules nor a name that were changed in play', async () => {
	await start('volleyball', { 'rule-setsStartAt': '2' });
	await tap('rule-line', 'format-bestOf3', 'confirm', 'undo');
	fireEvent(get('half-A'), 'accessibilityAction', { nativeEvent: { actionName: 'rename' } });
	type('rename-input', 'Otters');
	await tap('confirm', 'back', 'sport-volleyball');
	expect(get('rule-summary')).toHaveTextContent(/^Best of 5 · from 2:2/);
	expect(get('name-input-A')).toHaveDisplayValue('Home');
});

test('in tennis, a wrong server is put right at a game’s start, and later games follow', async () => {
	await start('tennis');
	await play('A3');
	expect(find('first-serve-A')).toBeNull();
	await tap('half-A', 'first-serve-A');
	expect(server()).toBe('A');
	await play('A4');
	expect(server()).toBe('B');
});

test('Redo’s place says how long ago the last point was, and of nothing else', async () => {
	await start('volleyball');
	expect(find('last-point')).toBeNull();
	await play('A2');
	expect(get('last-point')).toHaveTextContent('Last point just now');
	await wait(17_000);
	expect(get('last-point')).toHaveTextContent('Last point 15 s ago');
	await tap('undo');
	expect(find('last-point')).toBeNull();
	await app.relaunch('2027-01-06 14:12');
	await tap('resume', 'redo');
	expect(get('last-point')).toHaveTextContent('Last point 12 min ago');
	await tap('fix', ...times(2, 'fix-plus-B'), 'confirm');
	expect(find('last-point')).toBeNull();
});
