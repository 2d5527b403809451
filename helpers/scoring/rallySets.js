import { closeSet, isDecidingSet, isRaceWon } from './score.js';

export const setCap = (score) =>
	(isDecidingSet(score) && score.rules.decidingSetCap) || score.rules.pointCap;

/** Whether the set being played in `score` is over at a:b, or was over before reaching it. */
export function isSetOver(score, a, b) {
	const target = score.setTarget;
	const highest = Math.max(a, b);
	if (highest < target) return false;
	// With a lead of 1 the target is its own cap: 25:25 is never reached.
	const { requiredLead } = score.rules;
	const cap = requiredLead === 1 ? target : (setCap(score) ?? Infinity);
	return highest >= cap || isRaceWon(a, b, target, requiredLead);
}

export function closeSetIfWon(score) {
	const { a, b } = score;
	if (isSetOver(score, a, b)) closeSet(score, { a, b });
}
