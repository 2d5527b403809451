import { fixOf, logged, newMatch, pair, played, withChanges } from '../../../testing/matches';
import { describeBoard } from '../../board';
import { shareText } from '../../results/resultWords';
import {
	findFixProblem,
	findRulesProblem,
	latestRallies,
	redone,
	summaryOf,
	undone,
	withPick,
	withSwap,
} from '..';

const volleyball = (script, rules) => played(newMatch('volleyball', rules), script);
const pointsOf = ({ score }) => `${score.a}:${score.b}`;
const resultOf = (match) => shareText(summaryOf(match)).replace('Volleyball · ', '');
const cuesOf = (match) => ['A', 'B'].map((side) => describeBoard(match)[side].cue);
const times = (count, step, match) => Array.from({ length: count }).reduce(step, match);

describe('play every set', () => {
	test('1–1 in two sets is a finished draw, and only a rally that decides is match point', () => {
		const second = volleyball('B20 A25 AB22', { setsToPlay: 2 });
		expect(describeBoard(second).stage).toBe('Set 2 of 2');
		expect(cuesOf(played(second, 'B2'))).toEqual([null, 'Set point']);
		expect(cuesOf(played(second, 'A2'))).toEqual(['Match point', null]);
		const drawn = played(second, 'B3');
		expect(drawn.score).toMatchObject({ status: 'finished', winner: null });
		expect(resultOf(drawn)).toBe('Blue 1–1 Red · 25:20 22:25');
	});

	test('three sets go on at 2–0, with a toss and a deciding set', () => {
		const third = volleyball('B17 A25 B21 A25', { setsToPlay: 3 });
		expect(describeBoard(third)).toMatchObject({
			isOver: false,
			stage: 'Set 3 of 3',
			server: null,
			asksServer: true,
			changeEnds: false,
		});
		expect(cuesOf(played(third, 'A14'))).toEqual(['Set point', null]);
		const ended = played(third, 'A12 B15');
		expect([ended.score.winner, resultOf(ended)]).toEqual([
			'A',
			'Blue 2–1 Red · 25:17 25:21 12:15',
		]);
	});
});

describe('a starting score', () => {
	const FROM_FOUR = { setsToWin: 2, setsStartAt: 4 };

	test('opens each set but a shorter deciding one, and Undo stops at it', () => {
		expect(['', 'A21', 'A21 B21'].map((script) => pointsOf(volleyball(script, FROM_FOUR)))).toEqual(
			['4:4', '4:4', '0:0'],
		);
		const back = undone(volleyball('A21 B21', FROM_FOUR));
		expect([pointsOf(back), describeBoard(back).stage]).toEqual(['4:24', 'Set 2']);
		expect(pointsOf(times(99, undone, back))).toBe('4:4');
		expect(pointsOf(volleyball('A21 B21', { ...FROM_FOUR, decidingSetPoints: 25 }))).toBe('4:4');
	});

	test('is the start for picks, the rally strip and an early end', () => {
		expect(describeBoard(volleyball('A21', FROM_FOUR))).toMatchObject({
			asksServer: true,
			server: 'B',
		});
		expect(latestRallies(volleyball('A21 B', FROM_FOUR), 9)).toMatchObject([
			{ side: 'B', total: 5 },
		]);
		expect(resultOf(logged(volleyball('A21', FROM_FOUR), { type: 'end' }))).toBe(
			'Blue 1–0 Red · 25:4 · ended early',
		);
	});
});

describe('Change ends', () => {
	const isLit = (match) => describeBoard(match).changeEnds;

	test('goes with Swap, and does not come back for the same change', () => {
		const swapped = withSwap(volleyball('A25'));
		expect([volleyball('A25'), swapped, played(undone(swapped), 'B A')].map(isLit)).toEqual([
			true,
			false,
			false,
		]);
		expect(isLit(played(swapped, 'A25'))).toBe(true);
	});

	test('is not shown when it is off', () => {
		expect(isLit(volleyball('A25', { changeEnds: false }))).toBe(false);
		expect(isLit(withChanges(volleyball('A25'), { changeEnds: false }))).toBe(false);
	});
});

describe('a change of rules', () => {
	const problemOf = ({ score }, changes) => findRulesProblem(score, { ...score.rules, ...changes });

	test('mends Best of 5 begun by mistake, and is one step of Undo', () => {
		const wrong = volleyball('A25 B25 B8 A10');
		const won = played(withChanges(wrong, { setsToWin: 2 }), 'A5');
		expect(resultOf(won)).toBe('Blue 2–1 Red · 25:0 0:25 15:8');
		expect(times(6, undone, won).score).toEqual(wrong.score);
	});

	test('mends Best of 3 begun by mistake', () => {
		const reopened = withChanges(undone(volleyball('A50', { setsToWin: 2 })), { setsToPlay: 3 });
		expect(describeBoard(played(reopened, 'A'))).toMatchObject({
			isOver: false,
			stage: 'Set 3 of 3',
		});
	});

	test('is refused where the rules cannot produce the score, and ends what ends exactly there', () => {
		const late = volleyball('B18 A22');
		expect(problemOf(late, { pointsPerSet: 21 })).toMatch(/Set 1 would have ended before.*to 21/);
		expect(withChanges(late, { pointsPerSet: 21 })).toBe(late);
		expect(withChanges(volleyball('B17 A21'), { pointsPerSet: 21 }).score.sets).toEqual([
			pair('21:17'),
		]);
		expect(withChanges(volleyball('A50'), { setsToWin: 2 }).score.winner).toBe('A');
		expect(problemOf(volleyball('A50 B'), { setsToWin: 2 })).toMatch(/ended with set 2/);
		expect(problemOf(volleyball('A50 AB4'), { setsToWin: 2, setsStartAt: 4 })).toMatch(
			/ended with set 2/,
		);
		expect(problemOf(volleyball('A50 B25'), { setsToWin: 2 })).toMatch(/ended with set 2/);
	});

	test('leaves a finished set standing, also through a later Fix', () => {
		const shorter = withChanges(volleyball('B20 A25'), { pointsPerSet: 21 });
		expect(logged(shorter, fixOf('25:20 9:7')).score).toMatchObject({
			sets: [pair('25:20')],
			a: 9,
		});
		expect(
			['25:20 9:7', '25:20 25:20 0:0'].map((text) => findFixProblem(shorter.score, fixOf(text))),
		).toMatchObject([null, { row: 1, isWarning: true }]);
	});

	test('moves the start of this set only if nothing has been scored in it', () => {
		expect(pointsOf(withChanges(volleyball('A25'), { setsStartAt: 4 }))).toBe('4:4');
		const underWay = withChanges(volleyball('A'), { setsStartAt: 4 });
		expect(
			[underWay, logged(underWay, fixOf('0:1')), played(underWay, 'A24')].map(pointsOf),
		).toEqual(['1:0', '0:1', '4:4']);
		const wrongStart = withChanges(volleyball('A', { setsStartAt: 4 }), { setsStartAt: 0 });
		expect(pointsOf(logged(wrongStart, fixOf('1:0')))).toBe('1:0');
	});

	test('keeps the server and the rally strip', () => {
		const changed = withChanges(volleyball('A B'), { setsToWin: 2 });
		expect([describeBoard(changed).server, latestRallies(changed, 9).length]).toEqual(['B', 2]);
	});
});

test('a match joined late has a set with no score, and asks who opens the next', () => {
	const next = played(logged(newMatch('volleyball'), fixOf('L:W 11:7')), 'A14');
	expect(resultOf(next)).toBe('Blue 1–1 Red · L:W 25:7');
	expect(describeBoard(next)).toMatchObject({ server: null, asksServer: true });
	expect(describeBoard(played(withPick(next, 'B'), 'B25')).server).toBe('A');
});

test('Redo brings back picks and times, and ends with a new event or pick', () => {
	const match = played(withPick(volleyball('A25'), 'A'), 'B');
	const back = times(3, undone, match);
	expect(times(3, redone, back)).toEqual(match);
	expect(withPick(back, describeBoard(back).server)).toBe(back);
	expect(
		[back, played(back, 'B'), withPick(back, 'B')].map((one) => describeBoard(one).canRedo),
	).toEqual([true, false, false]);
});
