import { fixOf, logged, newMatch, pair, played } from '../../../testing/matches';
import { changeOfEndsDue, findFixProblem, latestRallies, nextPointWins, summaryOf } from '..';

const volleyball = (script, rules) => played(newMatch('volleyball', rules), script);
const setsOf = (match) => match.score.sets.map(({ a, b }) => `${a}:${b}`).join(' ');
const CAPPED = { setsToWin: 2, pointCap: 27, decidingSetCap: 17 };

test.each([
	['volleyball', {}, 'B23 A25', '25:23'],
	['volleyball', {}, 'AB24 A', ''],
	['volleyball', {}, 'AB43 A2', '45:43'],
	['volleyball', {}, 'A25 B25 A25 B25 B13 A15', '25:0 0:25 25:0 0:25 15:13'],
	['volleyball', { setsToWin: 2 }, 'A25 B25 AB14 B2', '25:0 0:25 14:16'],
	['volleyball', CAPPED, 'AB26 A B25 AB16 B', '27:26 0:25 16:17'],
	['volleyball', { setsToWin: 2, pointCap: 27 }, 'A25 B25 AB26 A', '25:0 0:25 27:26'],
	['volleyball', { requiredLead: 1 }, 'AB24 B', '24:25'],
	['badminton', {}, 'AB29 A', '30:29'],
	['badminton', { pointsPerSet: 15, pointCap: 21 }, 'B13 A15', '15:13'],
	['badminton', { pointsPerSet: 15, pointCap: 21 }, 'AB20 A', '21:20'],
	['badminton', { pointsPerSet: 15, pointCap: 21 }, 'AB14 A', ''],
	['squash', {}, 'AB10 A2 B11', '12:10 0:11'],
	['tableTennis', {}, 'B9 A11', '11:9'],
	['pickleball', {}, 'A11', '11:0'],
	['miniTennis', {}, 'B8 A10', '10:8'],
])('%s %j: %s gives the sets "%s"', (sport, rules, script, sets) => {
	expect(setsOf(played(newMatch(sport, rules), script))).toBe(sets);
});

test('nothing counts after the end', () => {
	const finished = volleyball('A75');
	expect(finished.score).toMatchObject({ status: 'finished', winner: 'A' });
	expect(played(finished, 'B')).toBe(finished);
	expect(logged(finished, { type: 'end' })).toBe(finished);
});

test('End keeps the unfinished set and names no winner', () => {
	const match = logged(played(newMatch('badminton'), 'B15 A21 B7 A9'), { type: 'end' });
	expect(summaryOf(match)).toMatchObject({
		status: 'abandoned',
		winner: null,
		setScores: [pair('21:15'), pair('9:7')],
	});
});

test.each([
	['A23', {}, null, null],
	['A24', {}, 'set', null],
	['AB24', {}, null, null],
	['AB26', CAPPED, 'set', 'set'],
	['A25 AB26', CAPPED, 'match', 'set'],
	['A25 B25 AB16', CAPPED, 'match', 'match'],
])('after %s the next rally is worth what it would win', (script, rules, forA, forB) => {
	const match = volleyball(script, rules);
	expect(['A', 'B'].map((side) => nextPointWins(match.score, side))).toEqual([forA, forB]);
});

test.each([
	['A8', {}, false],
	['A25', {}, true],
	['A25 B', {}, false],
	['A25 B25', { setsToWin: 2 }, false],
	['A25 B25 B7 A7', { setsToWin: 2 }, false],
	['A25 B25 B7 A8', { setsToWin: 2 }, true],
	['A25 B25 B7 A8 B', { setsToWin: 2 }, false],
	['A25 B25 A8 B', { setsToWin: 2 }, false],
	['A25 B25 B6', { setsToWin: 2, decidingSetPoints: 11 }, true],
	['A13', { setsToWin: 1, decidingSetPoints: null }, false],
	['A75', {}, false],
])('change of ends after %s %j: %s', (script, rules, isDue) => {
	const match = volleyball(script, rules);
	expect(changeOfEndsDue(match.score) !== null).toBe(isDue);
});

test('the rally strip holds this set only, and starts again after a fix', () => {
	const strip = (match, most = 9) =>
		latestRallies(match, most).map(({ side, total }) => side + total);
	expect(strip(volleyball('A25'))).toEqual([]);
	expect(strip(volleyball('A25 B A2'))).toEqual(['B1', 'A1', 'A2']);
	expect(strip(volleyball('A5 B'), 2)).toEqual(['A5', 'B1']);
	expect(strip(played(logged(volleyball('A5'), fixOf('12:10')), 'B'))).toEqual(['B11']);
});

describe('Fix', () => {
	test.each([
		['20:20 0:0', {}, 0, /level/],
		['30:12', {}, 0, /would have ended before.*to 25, win by 2/],
		['9:6 30:12', {}, 1, /would have ended before/],
		['3:4', { setsStartAt: 4 }, 0, /starts at 4:4/],
		['25:0 0:25 25:0 0:25 15:0 25:0 0:0', {}, 5, /ended with set 5/],
		['25:0 25:0 25:0 1:0', {}, 3, /ended with set 3/],
		['27:27', CAPPED, 0, /cap 27/],
		['25:25', { requiredLead: 1 }, 0, /would have ended before/],
	])('refuses %s %j and says why', (text, rules, row, message) => {
		const match = newMatch('volleyball', rules);
		expect(findFixProblem(match.score, fixOf(text))).toEqual({
			row,
			message: expect.stringMatching(message),
		});
		expect(logged(match, fixOf(text))).toBe(match);
	});

	test.each([
		['25:24 0:0', {}, 0, 'Set 1 does not fit the rules (to 25, win by 2).'],
		['25:20 28:20 0:0', {}, 1, 'Set 2 does not fit the rules (to 25, win by 2).'],
		['25:0 0:25 9:6 0:0', CAPPED, 2, 'Set 3 does not fit the rules (to 15, win by 2, cap 17).'],
	])('warns of %s %j, and takes it', (text, rules, row, message) => {
		const match = newMatch('volleyball', rules);
		expect(findFixProblem(match.score, fixOf(text))).toEqual({ row, message, isWarning: true });
		expect(logged(match, fixOf(text)).score.sets).toEqual(fixOf(text).sets);
	});

	test('takes points that exactly end the set as that set', () => {
		const ended = logged(volleyball('A3'), fixOf('25:20'));
		expect([setsOf(ended), ended.score.a, changeOfEndsDue(ended.score)]).toEqual([
			'25:20',
			0,
			null,
		]);
	});

	test('joins a match under way, raises no cue of its own, and may finish the match', () => {
		const joined = logged(newMatch('volleyball'), fixOf('25:20 26:28 25:0 0:25 8:3'));
		expect(joined.score).toMatchObject({ setsA: 2, setsB: 2, a: 8, b: 3, seq: 1 });
		expect(changeOfEndsDue(joined.score)).toBeNull();
		expect(logged(joined, fixOf('0:25 0:25 0:25 0:0')).score).toMatchObject({
			status: 'finished',
			winner: 'B',
		});
	});
});

test.each([
	['soccer', 180],
	['volleyball', 30],
	['tennis', 30],
])('duration in %s leaves out gaps that are negative or over %i minutes', (sport, minutes) => {
	const point = { type: 'point', side: 'A', value: 1 };
	const longest = minutes * 60_000;
	const match = [60_000, -3_600_000, longest, longest + 1, 5000].reduce(
		(before, gap) => logged(before, point, gap),
		newMatch(sport),
	);
	expect(summaryOf(match).playedMs).toBe(65_000 + longest);
});
