import { fireEvent, screen } from '@testing-library/react-native';
import {
	find,
	get,
	openApp,
	play,
	points,
	server,
	start,
	tables,
	tap,
	times,
	type,
	wait,
} from '../testing/screens';

let app;
beforeEach(async () => {
	app = await openApp();
});

async function relaunch() {
	await app.relaunch();
	await tap('resume');
}

test('a whole tournament day ends on its true results', async () => {
	await start('volleyball', {}, ['format-twoSets', 'option-start']);
	await play('B16 A21 A18');
	await relaunch();
	expect(get('rule-line')).toHaveTextContent(/^Set 2 of 2/);
	await play('B21');
	expect(get('result')).toHaveTextContent(/DrawHome1setAway1set/);
	await tap('done');

	await start('volleyball', {}, ['format-threeSets', 'option-start']);
	await tap(
		'fix',
		'fix-add-set-B',
		...times(11, 'fix-plus-A'),
		...times(7, 'fix-plus-B'),
		'confirm',
	);
	expect([points(), server()]).toEqual(['11:7', '']);
	await play('A14');
	await relaunch();
	expect(screen.getByText('Who serves?')).toBeOnTheScreen();
	await play('B9 A15');
	await tap('done');

	await start('volleyball', {}, ['format-bestOf5', 'option-cap']);
	await play('AB26 A B25 B8 A10');
	await tap('rule-line', 'format-bestOf3', 'confirm');
	await relaunch();
	await play('B6 A4 AB2 B');
	await tap('done');

	await app.relaunch();
	expect(screen.getAllByTestId('match-row').map(({ props }) => props.accessibilityLabel)).toEqual([
		'Volleyball · Home 1–2 Away · 27:26 0:25 16:17, 14:00',
		'Volleyball · Home 2–1 Away · L:W 25:7 15:9, 14:00',
		'Volleyball · Home 1–1 Away · 25:20 22:25, 14:00',
	]);
	expect(tables('match-row')[1]).toBe('Home L 25 15 2 Away W 7 9 1');
	expect(screen.getByText('Volleyball · Draw')).toBeOnTheScreen();
});

test('a pool format used earlier starts in two taps', async () => {
	await tap('sport-volleyball');
	fireEvent.changeText(screen.getByLabelText('Sets start at'), '20');
	await tap('format-twoSets', 'rule-changeEnds', 'start');
	await play('A5');
	expect(find('change-ends')).toBeNull();
	await play('B5');
	await tap('done', 'sport-volleyball', 'start');
	expect(points()).toBe('20:20');
	expect(get('set-strip')).toHaveTextContent('2 sets, both played');
});

test('rules that cannot produce the score are refused with the reason', async () => {
	await start('volleyball');
	await play('B18 A22');
	await tap('rule-line');
	type('rule-pointsPerSet', '21');
	expect(get('rule-error')).toHaveTextContent(/would have ended before that score/);
	expect(get('confirm')).toBeDisabled();
	type('rule-pointsPerSet', '25');
	await tap('confirm');
	expect(get('undo')).toHaveTextContent(/Home 22:18/);
});

describe('Fix', () => {
	test('mends a wrong side three rallies ago in four taps, with the same server', async () => {
		await start('volleyball');
		await play('A5 B A B');
		await tap('fix', 'fix-minus-A', 'fix-plus-B', 'confirm');
		expect([points(), server(), find('fix-error')]).toEqual(['5:3', 'B', null]);
	});

	test('shows no error before something is wrong, saves on Return, and is one Undo', async () => {
		await start('volleyball');
		await play('A3');
		await tap('fix', 'fix-add-set-A');
		type('fix-set-1-A', '25');
		expect(find('fix-error')).toBeNull();
		expect(get('outcome')).toHaveTextContent(/both scores of set 1/);
		expect(get('confirm')).toBeDisabled();
		type('fix-set-1-B', '23');
		type('fix-points-A', '3');
		type('fix-points-B', '7');
		fireEvent(get('fix-points-B'), 'submitEditing');
		await wait();
		expect([points(), server(), find('change-ends')]).toEqual(['3:7', '', null]);
		expect(get('set-strip')).toHaveTextContent('25:23');
		await tap('undo');
		expect([points(), server()]).toEqual(['3:0', 'A']);
	});

	test('takes points that end the set as that set', async () => {
		await start('volleyball');
		await play('B20 A24');
		await tap('fix', 'fix-plus-A', 'confirm');
		expect([points(), server()]).toEqual(['0:0', 'B']);
		expect(get('set-strip')).toHaveTextContent('25:20');
	});

	test('changes only the server in table tennis, and the rotation follows', async () => {
		await start('tableTennis');
		await play('A3 B2');
		expect(server()).toBe('A');
		await tap('fix', 'fix-serve-B', 'confirm');
		expect([points(), server()]).toEqual(['3:2', 'B']);
		expect(get('undo')).toHaveTextContent(/Away 3:2/);
		await play('A');
		expect(server()).toBe('A');
		await play('A7');
		expect([points(), server()]).toEqual(['0:0', 'A']);
	});
});

describe('Redo', () => {
	test('puts back a late join and a point after a relaunch, and says which', async () => {
		await start('volleyball');
		await tap('fix', 'fix-add-set-B', 'fix-plus-A', 'fix-serve-B', 'confirm');
		await play('A');
		await tap('undo', 'undo');
		await relaunch();
		expect(get('redo')).toHaveTextContent(/Score fix/);
		await tap('redo');
		expect([points(), server()]).toEqual(['1:0', 'B']);
		expect(get('redo')).toHaveTextContent(/Home 2:0/);
		await tap('redo');
		expect([points(), find('redo')]).toEqual(['2:0', null]);
		expect(get('set-strip')).toHaveTextContent('L:W');
	});

	test('goes with a new point', async () => {
		await start('volleyball');
		await play('A2');
		await tap('undo', 'half-B');
		expect([points(), find('redo')]).toEqual(['1:1', null]);
	});

	test('gives back a result that was reopened by mistake, with its own time', async () => {
		await start('soccer');
		await tap('half-A', 'end', 'confirm', 'done');
		const stored = app.disk.items.get('match:1');
		await wait(60_000);
		await tap('match-row', 'detail-undo', 'redo');
		expect(get('result')).toHaveTextContent(/Home win/);
		expect(app.disk.items.get('match:1')).toBe(stored);
	});
});
