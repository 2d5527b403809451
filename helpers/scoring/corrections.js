// Fix and a change of rules. Both are allowed only where rallies could have led to the result.
import { closeSetIfWon, isSetOver, setCap } from './rallySets.js';
import {
	closeSet,
	isAtSetStart,
	isInProgress,
	openingScore,
	openSet,
	targetUnderRules,
} from './score.js';

export const isSameSet = (one, other) =>
	one.a === other.a && one.b === other.b && one.winner === other.winner;

function setTerms(score) {
	const { requiredLead } = score.rules;
	const cap = setCap(score);
	const lead = requiredLead > 1 ? ` with a lead of ${requiredLead}` : '';
	return `It goes to ${score.setTarget}${lead}${cap ? `, or to the cap of ${cap}` : ''}.`;
}

/** A set that is under way keeps the start that it had, if the rules have since raised it. */
const startOf = (rebuilt, before) =>
	rebuilt.sets.length === before.sets.length
		? Math.min(rebuilt.setStart, before.setStart)
		: rebuilt.setStart;

function problemWithSet(trial, start, { a, b }, mustBeOver) {
	const set = `Set ${trial.sets.length + 1}`;
	if (Math.min(a, b) < start) return `${set} starts at ${start}:${start}.`;
	if (!isSetOver(trial, a, b)) {
		return mustBeOver ? `${set} is not over at that score. ${setTerms(trial)}` : null;
	}
	const wasOver = a === b || isSetOver(trial, Math.max(a, b) - 1, Math.min(a, b));
	return wasOver ? `${set} would have ended before that score. ${setTerms(trial)}` : null;
}

/**
 * The first score that `rules` cannot produce, as `{ row, message }`; the points are the last row.
 * Sets that already stand are not checked, since they may have been played under other rules.
 */
export function findFixProblem(score, { sets, points }, rules = score.rules) {
	const trial = openingScore(score.sport, rules);
	const standing = [...score.sets];
	const over = () => `The match would have ended with set ${trial.sets.length}.`;
	for (const [row, set] of sets.entries()) {
		if (!isInProgress(trial)) return { row, message: over() };
		const index = standing.findIndex((other) => isSameSet(set, other));
		if (index >= 0) standing.splice(index, 1);
		const message =
			index < 0 && !set.winner && problemWithSet(trial, startOf(trial, score), set, true);
		if (message) return { row, message };
		closeSet(trial, set);
	}
	if (!points) return null;
	const message = isInProgress(trial)
		? problemWithSet(trial, startOf(trial, score), points, false)
		: points.a + points.b > 0 && over();
	return message ? { row: sets.length, message } : null;
}

/** Why the match cannot go on under these rules, or null. */
export function findRulesProblem(score, rules) {
	const points = isAtSetStart(score) ? null : { a: score.a, b: score.b };
	return findFixProblem(score, { sets: score.sets, points }, rules)?.message ?? null;
}

const FEW_RALLIES = 4;

/** Whether a Fix shows that the match began before its scoring did: most of it was missed. */
export function isLateJoin(score, { sets, points }) {
	if (score.sets.length > 0) return false;
	if (sets.length > 0 || (isAtSetStart(score) && !score.pick)) return true;
	const missed = points ? points.a + points.b - score.a - score.b : 0;
	return missed > Math.max(FEW_RALLIES, score.a + score.b - 2 * score.setStart);
}

export function applyFix(score, { sets, points }) {
	const before = { sets: score.sets, setStart: score.setStart };
	if (isLateJoin(score, { sets, points })) score.evenServer = null;
	score.sets = [];
	score.setsA = score.setsB = 0;
	openSet(score);
	for (const set of sets) closeSet(score, set);
	if (points && isInProgress(score) && !isSameSet(points, { a: score.a, b: score.b })) {
		score.setStart = startOf(score, before);
		score.a = points.a;
		score.b = points.b;
		score.rallyWinner = null;
		closeSetIfWon(score);
	}
	score.isSetJustWon = false;
	score.pick = null;
}

export function applyRulesChange(score, { changes }) {
	const isSetUntouched = isAtSetStart(score);
	score.rules = { ...score.rules, ...changes };
	score.setTarget = targetUnderRules(score);
	if (isSetUntouched) openSet(score);
	else closeSetIfWon(score);
}
