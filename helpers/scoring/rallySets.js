import { leadWords } from '../sports/ruleWords.js';
import { closeSet, isDecidingSet, isRaceWon } from './score.js';

const setCap = (score) =>
	(isDecidingSet(score) && score.rules.decidingSetCap) || score.rules.pointCap;

/** The rules of the set being played: "to 25", "win by 2", "cap 27". */
export function setTermsOf(score) {
	const cap = setCap(score);
	return [`to ${score.setTarget}`, leadWords(score.rules), cap && `cap ${cap}`].filter(Boolean);
}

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
