// The spec's twelve checks, by real touches on the phones' renderer.
import {
	find,
	isDisabled,
	openApp,
	play,
	points,
	start,
	tap,
	textOf,
	touch,
	type,
	wordsOf,
} from '../testing/fingers';
import { parse } from 'csv-parse/sync';
import { shareAsync } from 'expo-sharing';
import { sharedFile } from '../testing/appOnDisk';

async function playSoccer() {
	await start('soccer');
	await play('A2 B');
	await tap('end', 'confirm', 'done');
}

test('1. volleyball’s deciding set ends at 15', async () => {
	await openApp();
	await start('volleyball');
	await play('A25 B25 A25 B25 B13 A14');
	expect([points(), find('result')]).toEqual(['14:13', null]);
	await play('A');
	expect(wordsOf('result')).toMatch(/Home win 3–2 .* Home 25 0 25 0 15 3 Away 0 25 0 25 13 2/);
});

test('2. badminton is capped at 30', async () => {
	await openApp();
	await start('badminton');
	await play('AB29 A');
	expect([textOf('set-strip'), textOf('cue-A')]).toEqual(['30:29', 'Won set 1\n30 to 29']);
});

test('3. a golden point wins the game, with no Adv', async () => {
	await openApp();
	await start('tennis', {}, ['rule-advantage']);
	await play('AB3');
	expect(points()).toBe('40:40');
	await play('B');
	expect([points(), textOf('games-B')]).toEqual(['0:0', '1']);
});

test('4. a tiebreak is recorded as 7:6(5)', async () => {
	await openApp();
	await start('tennis');
	await play('AAAABBBB6 B5 A7');
	expect(textOf('set-strip')).toBe('7:6(5)');
});

test('5. Undo reopens a finished match, which is listed once', async () => {
	const app = await openApp();
	await start('volleyball', { 'rule-setsToWin': '2' });
	await play('A50');
	await tap('result-undo');
	expect([points(), find('result')]).toEqual(['24:0', null]);
	await play('B A');
	await tap('done');
	expect(wordsOf('match-row')).toMatch(/Home 25 25 2 Away 0 1 0$/);
	expect(app.disk.matchKeys()).toHaveLength(1);
});

test('6. a match resumes after a kill, and Undo reaches 0:0', async () => {
	const app = await openApp();
	await start('volleyball');
	await play('AB10 A2');
	await app.relaunch();
	expect(wordsOf('resume')).toBe('Resume volleyball Set 1 Home 12 Away 10');
	await tap('resume');
	expect(points()).toBe('12:10');
	await tap(...Array(22).fill('undo'));
	expect([points(), isDisabled('undo')]).toEqual(['0:0', true]);
});

test('7. a long press renames and never scores, and the name survives a relaunch', async () => {
	const app = await openApp();
	await start('volleyball');
	await touch('name-A', 700);
	await type('rename-input', ' Blue ');
	await tap('confirm');
	expect(textOf('name-A')).toBe('Blue');
	await app.relaunch();
	await tap('resume');
	expect([textOf('name-A'), points()]).toEqual(['Blue', '0:0']);
	await touch('name-A', 400);
	expect([points(), find('rename-input')]).toEqual(['1:0', null]);
});

test('8. yesterday’s match is purged at launch, and today’s stays', async () => {
	const app = await openApp();
	await playSoccer();
	jest.setSystemTime(new Date('2027-01-07T09:00'));
	await start('hockey');
	await tap('end', 'confirm', 'done');
	expect(app.disk.matchKeys()).toHaveLength(2);
	await app.relaunch();
	expect(app.disk.matchKeys()).toEqual(['match:2']);
	expect(textOf('match-row')).toMatch(/Hockey/);
});

test('9. History opens the Paywall for a free user', async () => {
	await openApp();
	await tap('history-link');
	expect(textOf('buy-plus_yearly')).toMatch(/Start 7-day free trial.*then \$9\.99 a year/);
	expect(textOf('no-charge')).toMatch(/No money is charged/);
});

test('10. Export CSV offers a header and two rows to the share sheet', async () => {
	await openApp();
	await tap('history-link', 'buy-plus_yearly');
	await playSoccer();
	await playSoccer();
	await tap('history-link', 'export-csv');
	const [uri] = shareAsync.mock.lastCall;
	expect(uri).toBe('file:///cache/score-keeper-2027-01-06.csv');
	const row = { sport: 'Soccer', setScores: '2–1', winner: 'Home' };
	expect(parse(sharedFile(), { bom: true, columns: true })).toMatchObject([row, row]);
});

test('11. a cap under points per set shows an error and disables Start', async () => {
	await openApp();
	await tap('sport-volleyball');
	await type('rule-pointsPerSet', '11');
	await type('rule-pointCap', '10');
	expect(textOf('rule-error')).toMatch(/Point cap must be more than points per set \(11\)/);
	await tap('start');
	expect([isDisabled('start'), find('half-A')]).toEqual([true, null]);
});

test.each([
	['consent-decline', []],
	['consent-allow', ['match_started', 'match_ended']],
])('12. after %s, a full match records %j', async (consent, events) => {
	const app = await openApp(consent);
	await start('miniTennis');
	await play('A10');
	expect(textOf('result')).toMatch(/Home wins/);
	expect(app.services.stats.events).toEqual(events);
});
