// Fix and a change of rules: what they refuse, and what they do to a score.
import { closeSetIfWon, isSetOver, setTermsOf } from './rallySets.js';
import {
	closeSet,
	isInProgress,
	openingScore,
	openSet,
	ralliesInSet,
	targetUnderRules,
	winnerOfSet,
} from './score.js';

/** As many rallies as a scorer can miss and still know who serves. */
export const FEW_RALLIES = 4;

export const isSameSet = (one, other) =>
	one.a === other.a && one.b === other.b && one.winner === other.winner;

/** Where a set starts after a Fix. The one under way keeps its start if the rules have raised it. */
export const startOf = (fixed, before) =>
	fixed.sets.length === before.sets.length
		? Math.min(fixed.setStart, before.setStart)
		: fixed.setStart;

/** Why rallies cannot lead to this score in the set that `trial` is at, or null. */
function findMisfit(trial, start, { a, b }, isFinished) {
	const set = `Set ${trial.sets.length + 1}`;
	if (Math.min(a, b) < start) return `${set} starts at ${start}:${start}.`;
	const isOver = isSetOver(trial, a, b);
	const wasOver = isOver && (a === b || isSetOver(trial, Math.max(a, b) - 1, Math.min(a, b)));
	if (!wasOver && (isOver || !isFinished)) return null;
	const fault = isFinished ? 'does not fit the rules' : 'would have ended before that score';
	return `${set} ${fault} (${setTermsOf(trial).join(', ')}).`;
}

/**
 * What is wrong with a Fix, as `{ row, message }`, or null. The points now are the last row. A
 * finished set that does not fit the rules only `isWarning`, and only if it is new or changed.
 */
export function findFixProblem(score, { sets, points }, rules = score.rules) {
	const trial = openingScore(score.sport, rules);
	const standing = [...score.sets];
	const over = () => `The match would have ended with set ${trial.sets.length}.`;
	let warning = null;
	for (const [row, set] of sets.entries()) {
		if (!isInProgress(trial)) return { row, message: over() };
		if (!winnerOfSet(set)) return { row, message: `Set ${row + 1} is level, and needs a winner.` };
		const index = standing.findIndex((other) => isSameSet(set, other));
		if (index >= 0) standing.splice(index, 1);
		const message = index < 0 && !set.winner && findMisfit(trial, startOf(trial, score), set, true);
		if (message) warning ??= { row, message, isWarning: true };
		closeSet(trial, set);
	}
	if (!points) return warning;
	const message = isInProgress(trial)
		? findMisfit(trial, startOf(trial, score), points, false)
		: points.a + points.b > 0 && over();
	return message ? { row: sets.length, message } : warning;
}

export const isRefusal = (problem) => Boolean(problem) && !problem.isWarning;

/** Why the match cannot go on under these rules, or null. */
export function findRulesProblem(score, rules) {
	const points = score.isAtSetStart ? null : { a: score.a, b: score.b };
	return findFixProblem(score, { sets: score.sets, points }, rules)?.message ?? null;
}

/** Whether a Fix suggests that the match began before its scoring did: most of it was missed. */
function isLateJoin(score, { sets, points }) {
	if (score.sets.length > 0) return false;
	if (sets.length > 0 || (score.isAtSetStart && !score.pick)) return true;
	const missed = points ? points.a + points.b - score.a - score.b : 0;
	return missed > Math.max(FEW_RALLIES, ralliesInSet(score));
}

/** Stored matches replay through this, so give a Fix a new field rather than a new meaning. */
export function applyFix(score, { sets, points, isUnderWay, knowsFirstServer }) {
	const before = { sets: score.sets, setStart: score.setStart };
	if (!knowsFirstServer && isLateJoin(score, { sets, points })) score.evenServer = null;
	score.sets = [];
	score.setsA = score.setsB = 0;
	openSet(score);
	for (const set of sets) closeSet(score, set);
	const hasPoints = points && (isUnderWay || !isSameSet(points, { a: score.a, b: score.b }));
	if (hasPoints && isInProgress(score)) {
		Object.assign(score, points, { setStart: startOf(score, before), rallyWinner: null });
		score.isAtSetStart = ralliesInSet(score) === 0;
		closeSetIfWon(score);
	}
	Object.assign(score, { isSetJustWon: false, pick: null, openedSeq: score.seq });
}

export function applyRulesChange(score, { changes }) {
	score.rules = { ...score.rules, ...changes };
	score.setTarget = targetUnderRules(score);
	if (score.isAtSetStart) openSet(score);
	else closeSetIfWon(score);
}
