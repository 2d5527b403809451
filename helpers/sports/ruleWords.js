import { sportOf } from './catalog.js';

export const joinParts = (...parts) => parts.filter(Boolean).join(' · ');

export const countOf = (count, one, many = `${one}s`) => `${count} ${count === 1 ? one : many}`;

/** How many sets are played: "Best of 5", "2 sets, both played". */
export function formatWords({ setsToWin, setsToPlay }) {
	if (setsToPlay) return `${setsToPlay} sets, ${setsToPlay === 2 ? 'both' : 'all'} played`;
	return setsToWin === 1 ? '1 set' : `Best of ${2 * setsToWin - 1}`;
}

const targetWords = (points, cap) => `to ${points}${cap ? ` (cap ${cap})` : ''}`;

export const leadWords = ({ requiredLead }) => requiredLead > 1 && `win by ${requiredLead}`;

/** A deciding set that is played as the others are needs no words of its own. */
function setTargetsOf({ pointsPerSet, pointCap, decidingSetPoints, decidingSetCap }) {
	const usual = targetWords(pointsPerSet, pointCap);
	const decider = targetWords(decidingSetPoints, decidingSetCap ?? pointCap);
	return [usual, decidingSetPoints && decider !== usual && `decider ${decider}`];
}

const RULE_PARTS = {
	rallySets: (rules) => [
		formatWords(rules),
		rules.setsStartAt && `from ${rules.setsStartAt}:${rules.setsStartAt}`,
		...setTargetsOf(rules),
		leadWords(rules),
	],
	tennisSets: (rules) => [
		formatWords(rules),
		`${rules.pointsPerSet} games`,
		rules.advantage ? 'advantage' : 'golden point',
		rules.tiebreakAt ? `tiebreak at ${rules.tiebreakAt}:${rules.tiebreakAt}` : 'no tiebreak',
		rules.superTiebreak && 'super tiebreak',
	],
	runningTotal: ({ quarters, pointButtons }) => [
		quarters && countOf(quarters, 'quarter'),
		pointButtons.length > 1 ? pointButtons.map((value) => `+${value}`).join(', ') : '+1 a tap',
		'ends when you tap End',
	],
};

/** All the rules as phrases, for the rule form and Match Detail. */
export const rulePhrasesOf = (sportId, rules) =>
	RULE_PARTS[sportOf(sportId).counting](rules).filter(Boolean);
