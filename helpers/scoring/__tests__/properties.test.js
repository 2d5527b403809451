import * as fc from 'fast-check';
import { anyActions, anyMatch } from '../../../testing/arbitraries';
import { acted, played, relaunched } from '../../../testing/matches';
import { describeBoard } from '../../board';
import { hasRallySets, SPORTS } from '../../sports/catalog';
import { encodeMatch, readMatchRecord } from '../../storage/matchRecord';
import { findFixProblem, latestRallies, redone, summaryOf, undone, winnerOfSet } from '..';

function seen(match) {
	const { canRedo, ...board } = describeBoard(match);
	return JSON.stringify([board, latestRallies(match, 12), match.score]);
}

/** Calls `check(before, after, action)` at every step of random matches. */
const atEveryStep = (sport, check) =>
	fc.assert(
		fc.property(anyMatch(sport), anyActions(sport), (start, actions) => {
			actions.reduce((before, action) => {
				const after = acted(before, action);
				check(before, after, action);
				return after;
			}, start);
		}),
		{ numRuns: sport === 'volleyball' ? 150 : 12 },
	);

const setsOf = (sets, side) => sets.filter((set) => winnerOfSet(set) === side).length;

/** The rule for a set, written without the engine's help. */
function isWonBySpec(rules, earlierSets, own, rival) {
	const isDeciding = rules.setsToPlay
		? rules.setsToPlay % 2 === 1 && earlierSets.length === rules.setsToPlay - 1
		: ['A', 'B'].every((side) => setsOf(earlierSets, side) === rules.setsToWin - 1);
	const target = (isDeciding ? rules.decidingSetPoints : null) ?? rules.pointsPerSet;
	const cap = (isDeciding ? rules.decidingSetCap : null) ?? rules.pointCap;
	return own === cap || (own >= target && own - rival >= rules.requiredLead);
}

describe.each(SPORTS.map(({ id }) => id))('%s', (sport) => {
	test('Undo restores exactly the earlier score, status and cues', () => {
		atEveryStep(sport, (before, after) => {
			if (after.score.seq > before.score.seq) expect(seen(undone(after))).toBe(seen(before));
		});
	});

	test('Redo after Undo is the identity, with a relaunch between them too', () => {
		atEveryStep(sport, (before, after) => {
			if (after === before || after.score.seq === 0) return;
			expect(redone(undone(after))).toEqual(after);
			expect(redone(relaunched(undone(after)))).toEqual(after);
		});
	});

	test('a new event or pick ends Redo, and nothing else does', () => {
		atEveryStep(sport, (before, after, { type }) => {
			const keepsLog = after === before || ['undo', 'redo', 'swap'].includes(type);
			expect(after.log.length).toBe(keepsLog ? before.log.length : after.score.seq);
		});
	});

	test('a relaunch at any step changes nothing, and the encoding loses nothing', () => {
		atEveryStep(sport, (before, after) => {
			if (after === before) return;
			expect(relaunched(after)).toEqual(after);
			expect(readMatchRecord(1, encodeMatch(after)).summary).toEqual(summaryOf(after));
		});
	});
});

describe.each(SPORTS.map(({ id }) => id).filter(hasRallySets))('%s sets', (sport) => {
	test('end on the first rally that can end them, and a cue shows exactly then', () => {
		atEveryStep(sport, (_, match) => {
			const { rules, sets, status, a, b } = match.score;
			if (status !== 'inProgress') return;
			for (const [side, own, rival] of [
				['A', a, b],
				['B', b, a],
			]) {
				const won = setsOf(sets, side);
				const lost = sets.length - won;
				const winsSet = isWonBySpec(rules, sets, own + 1, rival);
				const isLast = rules.setsToPlay
					? sets.length + 1 === rules.setsToPlay
					: won + 1 === rules.setsToWin;
				const next = played(match, side).score;
				expect([next.sets.length > sets.length, next.status === 'finished']).toEqual([
					winsSet,
					winsSet && isLast,
				]);
				const decides = isLast && won + 1 > lost && !(rules.setsToPlay && won > lost + 1);
				const cue = /(Set|Match) point/.exec(describeBoard(match)[side].cue)?.[1];
				expect(cue).toBe(winsSet ? (decides ? 'Match' : 'Set') : undefined);
			}
		});
	});

	test('are never altered by a change of rules, which keeps the points too', () => {
		let changes = 0;
		atEveryStep(sport, ({ score: before }, { score: after }, { type }) => {
			if (type !== 'rules' || after === before) return;
			changes += 1;
			expect(after.sets.slice(0, before.sets.length)).toEqual(before.sets);
			if (before.isAtSetStart) return;
			expect(after.sets[before.sets.length] ?? after).toMatchObject({ a: before.a, b: before.b });
		});
		expect(changes).toBeGreaterThan(5);
	});
});

test('Fix accepts without a word exactly the scores that rallies can reach', () => {
	const SIZE = 12;
	fc.assert(
		fc.property(anyMatch('volleyball'), ({ score: opening }) => {
			const { rules } = opening;
			const running = new Set([`${rules.setsStartAt}:${rules.setsStartAt}`]);
			const finished = new Set();
			for (let a = 0; a <= SIZE; a += 1) {
				for (let b = 0; b <= SIZE; b += 1) {
					const score = `${a}:${b}`;
					const accepts = (fix) => findFixProblem(opening, fix) === null;
					expect([
						score,
						accepts({ sets: [], points: { a, b } }),
						accepts({ sets: [{ a, b }], points: null }),
					]).toEqual([score, running.has(score) || finished.has(score), finished.has(score)]);
					if (!running.has(score)) continue;
					(isWonBySpec(rules, [], a + 1, b) ? finished : running).add(`${a + 1}:${b}`);
					(isWonBySpec(rules, [], b + 1, a) ? finished : running).add(`${a}:${b + 1}`);
				}
			}
		}),
		{ numRuns: 60 },
	);
});
