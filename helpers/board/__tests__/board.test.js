import { fixOf, logged, newMatch, played } from '../../../testing/matches';
import { agoWords, describeBoard, describeLastEvent, spokenScore } from '..';

const volleyball = (script, rules) => played(newMatch('volleyball', rules), script);

test.each([
	['A25', {}, 'Set 2 · to 25 · win by 2'],
	['A50 B50', {}, 'Deciding set · to 15 · win by 2'],
	[
		'A25 B25',
		{ setsToWin: 2, pointCap: 27, decidingSetCap: 17 },
		'Deciding set · to 15 · win by 2 · cap 17',
	],
	['A', { setsToWin: 1, decidingSetPoints: null }, 'Set 1 · to 25 · win by 2'],
])('the rule line after %s %j', (script, rules, line) => {
	const { stage, terms } = describeBoard(volleyball(script, rules));
	expect(`${stage} · ${terms}`).toBe(line);
});

test('a won set shows on its winner until the next rally, with the winner’s points first', () => {
	const match = volleyball('A20 B25');
	expect(describeBoard(match)).toMatchObject({
		A: { cue: null },
		B: { cue: 'Won set 1\n25 to 20' },
	});
	expect(describeBoard(played(match, 'A')).B.cue).toBeNull();
});

test('Undo says what it will take back', () => {
	const lastOf = ({ score }) => describeLastEvent(score, false);
	expect(lastOf(volleyball('A3 B'))).toEqual({ side: 'B', words: '3:1' });
	expect(lastOf(volleyball('B3 A25'))).toEqual({ side: 'A', words: '25:3' });
	expect(lastOf(played(newMatch('tennis'), 'B4'))).toEqual({ side: 'B', words: 'game' });
	expect(lastOf(logged(volleyball(''), fixOf('3:3')))).toEqual({ side: null, words: 'Score fix' });
	const overtime = logged(newMatch('basketball', { quarters: 1 }), { type: 'quarter' });
	expect(lastOf(overtime).words).toBe('Overtime');
});

test('a screen reader hears the score, the stakes and the server', () => {
	const match = volleyball('B22 A24');
	expect(spokenScore(match, describeBoard(match))).toBe(
		'Blue 24, Red 22. Blue: Set point. Blue to serve',
	);
});

test.each([
	[-1, null],
	[4999, 'just now'],
	[5000, '5 s ago'],
	[19_999, '15 s ago'],
	[60_000, '1 min ago'],
	[3_599_999, '59 min ago'],
	[3_600_000, null],
])('a point %i ms ago was %j', (elapsedMs, words) => {
	expect(agoWords(elapsedMs)).toBe(words);
});

test('a super tiebreak has no games to count', () => {
	const match = played(newMatch('padel', { superTiebreak: true }), 'A24 B24');
	const board = describeBoard(match);
	expect([board.A.games, spokenScore(match, board)]).toEqual([
		null,
		expect.not.stringContaining('Games'),
	]);
});
