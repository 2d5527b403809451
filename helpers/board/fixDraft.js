import {
	applyEvent,
	findFixProblem,
	isInProgress,
	isRefusal,
	startOf,
	winnerOfSet,
} from '../scoring/index.js';
import { readWholeNumber } from '../sports/wholeNumber.js';

/**
 * The Fix form, with its numbers as typed. `points` and `server` hold only what the user has
 * touched. A set left empty counts for its `winner`.
 *
 * @typedef {{
 *   sets: { a: string, b: string, winner: Side }[],
 *   points: { a?: string, b?: string },
 *   server: ?Side,
 * }} FixDraft
 */

const MOST_POINTS = 999;

const textsOf = ({ a = '', b = '' }) => ({ a: String(a), b: String(b) });

const rowOf = (set) => ({ ...textsOf(set), winner: winnerOfSet(set) });

export const fixDraftOf = (score) => ({ sets: score.sets.map(rowOf), points: {}, server: null });

/** Undefined if it is empty, and null if it is no score. */
const readScore = (text) => (text.trim() ? readWholeNumber(text, 0, MOST_POINTS) : undefined);

const readRow = (row) => ({ a: readScore(row.a), b: readScore(row.b) });

export const steppedPoints = (text, step) =>
	String(Math.min(MOST_POINTS, Math.max(0, (readScore(text) ?? 0) + step)));

function findTypingProblem(rows) {
	const unread = rows.findIndex(({ a, b }) => a === null || b === null);
	const half = rows.findIndex(({ a, b }) => (a === undefined) !== (b === undefined));
	if (unread >= 0) {
		return { row: unread, message: `A score is a whole number from 0 to ${MOST_POINTS}.` };
	}
	const message = `Enter both scores of set ${half + 1}, or neither.`;
	return half >= 0 ? { row: half, message, isUnfinished: true } : null;
}

/** The `fix` that a draft would save, any `problem` with it, and the `points` to show. */
export function readFixDraft(score, draft) {
	const typed = draft.sets.map(readRow);
	const sets = typed.map((set, row) =>
		set.a >= 0 && set.b >= 0 ? set : { winner: draft.sets[row].winner },
	);
	// Untouched points stay only while their set goes on. Otherwise they are the next set's start.
	const next = applyEvent(score, { type: 'fix', sets, points: null });
	const goesOn = !score.isAtSetStart && sets.length <= score.sets.length && isInProgress(next);
	const points = { ...textsOf(goesOn ? score : next), ...draft.points };

	const { a = 0, b = 0 } = readRow(points);
	const isStart = [a, b, startOf(next, score)].every((number) => number === next.setStart);
	const fix = { sets, points: isStart ? null : { a, b }, server: draft.server };
	const problem = findTypingProblem([...typed, { a, b }]) ?? findFixProblem(score, fix);
	return { fix, points, problem, canAddSet: isInProgress(next) };
}

/** Edited points carry over, unless they are twice as near to the running points as to the start. */
function pointsForNextSet(score, points) {
	const edits = Object.entries(points).filter(([, text]) => readScore(text) !== score.setStart);
	const isForEndedSet = ([key, text]) =>
		2 * Math.abs(readScore(text) - score[key]) <= readScore(text) - score.setStart;
	return edits.every(isForEndedSet) ? {} : Object.fromEntries(edits);
}

/** Ends the set under way for `winner`: at the points shown if they win it, else with no score. */
export function withWonSet(score, draft, winner) {
	const { fix, problem } = readFixDraft(score, draft);
	const ended = applyEvent(score, { type: 'fix', ...fix }).sets[fix.sets.length];
	if (ended && !isRefusal(problem) && winnerOfSet(ended) === winner) {
		return { ...draft, sets: [...draft.sets, rowOf(ended)], points: {} };
	}
	const endsLiveSet = draft.sets.length === score.sets.length;
	const points = endsLiveSet ? pointsForNextSet(score, draft.points) : draft.points;
	return { ...draft, sets: [...draft.sets, rowOf({ winner })], points };
}
