import {
	isAnnouncedDecider,
	isInProgress,
	isSuperTiebreak,
	setTermsOf,
	tiebreakTarget,
} from '../scoring/index.js';
import { hasSets, sportOf } from '../sports/catalog.js';
import { joinParts } from '../sports/ruleWords.js';

/** "Set 2 of 3", "Quarter 3 of 4", "Overtime 1"; null in a match without parts. For a Summary too. */
export function stageWords({ sport, rules, currentSet, quarter }) {
	if (hasSets(sport))
		return `Set ${currentSet}${rules.setsToPlay ? ` of ${rules.setsToPlay}` : ''}`;
	if (rules.quarters === null) return null;
	const overtime = quarter - rules.quarters;
	return overtime > 0 ? `Overtime ${overtime}` : `Quarter ${quarter} of ${rules.quarters}`;
}

const TERMS = {
	rallySets: (score) => joinParts(...setTermsOf(score)),
	tennisSets(score) {
		const tiebreak = tiebreakTarget(score);
		if (!tiebreak) return `to ${score.rules.pointsPerSet} games`;
		return `${isSuperTiebreak(score) ? 'super tiebreak' : 'tiebreak'} to ${tiebreak}`;
	},
	runningTotal: () => '',
};

export function ruleLineOf(score) {
	if (!isInProgress(score)) return { stage: 'Final', terms: '' };
	const { sport, rules, quarter, sets } = score;
	const { label, counting } = sportOf(sport);
	const stage =
		isAnnouncedDecider(score) && !rules.setsToPlay
			? 'Deciding set'
			: stageWords({ sport, rules, quarter, currentSet: sets.length + 1 });
	return { stage: stage ?? label, terms: TERMS[counting](score) };
}
