import { newMatch, pair, played } from '../../../testing/matches';
import { serverOf, withFix, withPick, withRules } from '../../scoring';
import { fixDraftOf, outcomeLine, readFixDraft, withWonSet } from '..';

const volleyball = (script, rules) => played(newMatch('volleyball', rules), script);
const read = ({ score }, changes) => readFixDraft(score, { ...fixDraftOf(score), ...changes });
const typed = (a, b) => ({ a, b, winner: 'B' });

/** The score after these points are entered, and then a set is added for each of the `winners`. */
function saved(match, points, winners = '') {
	const add = (draft, winner) => withWonSet(match.score, draft, winner);
	const draft = [...winners].reduce(add, { ...fixDraftOf(match.score), points });
	return withFix(match, readFixDraft(match.score, draft).fix, 0).score;
}

test('reads typed numbers, blank points as 0 and a blank set as its winner’s', () => {
	const sets = [typed(' 025', '２0 '), typed('', ' ')];
	expect(read(volleyball(''), { sets, points: { a: '', b: '٣' } }).fix).toEqual({
		sets: [{ a: 25, b: 20 }, { winner: 'B' }],
		points: { a: 0, b: 3 },
		server: null,
	});
});

test.each(['2,5', '-1', 'x', '1000'])('names the range for %j', (a) => {
	expect(read(volleyball('A'), { points: { a } }).problem.message).toMatch(/0 to 999/);
});

test('holds a half-typed set back without calling it wrong', () => {
	expect(read(volleyball(''), { sets: [typed('25', '')] }).problem.isUnfinished).toBe(true);
});

test.each([
	['points entered first stay', '', { a: '11', b: '7' }, 'B', 'L:W 11:7'],
	['a side that was not touched goes to the start', 'B10 A14', { a: '6' }, 'A', 'W:L 6:4'],
	['points stepped away and back were not touched', 'B10 A14', { a: '18' }, 'A', 'W:L 4:4'],
	['points stepped on belong to the set that ends', 'B10 A14', { b: '16' }, 'A', 'W:L 4:4'],
	['they win no set that was never played', 'A29 B10', { a: '13', b: '15' }, 'B', '25:4 L:W 0:0'],
	['points counted afresh stay, whole', 'B2 A14', { a: '8', b: '6' }, 'A', 'W:L 8:6'],
	['so do those of a late join after a few taps', 'AB', { a: '11', b: '7' }, 'B', 'L:W 11:7'],
	['points that win the set are that set', 'B16 A20', { a: '25' }, 'A', '25:20 4:4'],
	['a deciding set starts at 0:0', 'A22', { a: '4' }, 'B', '25:4 L:W 0:0'],
])('when a won set is added, from 4:4, %s', (_, script, points, winners, scores) => {
	const { sets, a, b } = saved(
		volleyball(script, { setsToWin: 2, setsStartAt: 4 }),
		points,
		winners,
	);
	expect([...sets, { a, b }]).toEqual(scores.split(' ').map(pair));
});

test.each([
	['a small correction keeps the server', volleyball('A3 B'), { a: '7' }, '', 'B'],
	['a larger one does not', volleyball('A3 B'), { a: '8' }, '', null],
	['a side left with no point cannot serve', volleyball('A3 B'), { b: '0' }, '', 'A'],
	['a late join has nobody', volleyball(''), { a: '11', b: '7' }, '', null],
	['nor has one between sets', volleyball('A'), {}, 'A', null],
	['unless the first server was picked', withPick(volleyball(''), 'B'), {}, 'A', 'A'],
	['a first set that was scored keeps the order', volleyball('B14 A18'), {}, 'A', 'B'],
	['a score that ends the set passes the serve on', volleyball('A24'), { a: '25' }, '', 'B'],
	['in badminton the set’s winner serves', played(newMatch('badminton'), 'A9'), {}, 'B', 'B'],
])('%s', (_, match, points, winners, server) => {
	expect(serverOf(saved(match, points, winners))).toBe(server);
});

test('a set given to the other side is named in the outcome, and leaves the points as edited', () => {
	const match = volleyball('A25 A12 B14');
	const draft = withWonSet(match.score, { sets: [], points: { b: '15' }, server: null }, 'B');
	const fixed = withFix(match, readFixDraft(match.score, draft).fix, 0);
	expect(outcomeLine(match, fixed)).toBe('Red take set 1. Set 2 goes on at 12:15.');
});

test('no set can be added to those that finish the match', () => {
	const match = volleyball('', { setsToWin: 2 });
	const canAddTo = (count) => read(match, { sets: Array(count).fill(typed('', '')) }).canAddSet;
	expect([1, 2].map(canAddTo)).toEqual([true, false]);
});

test('the toss for a deciding set outlasts a Fix of an earlier set', () => {
	const match = withPick(volleyball('A25 B25', { setsToWin: 2 }), 'B');
	const { fix } = read(match, { sets: [typed('25', '9'), typed('0', '25')] });
	expect(serverOf(withFix(match, fix, 0).score)).toBe('B');
});

test('rules saved unchanged store no event', () => {
	const match = volleyball('A');
	expect(withRules(match, structuredClone(match.score.rules), 0)).toBe(match);
});
