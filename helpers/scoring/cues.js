import { applyEvent } from './engine.js';
import { isAnnouncedDecider, isInProgress } from './score.js';

/** 'match' or 'set' if the next point would win it for this side, found by playing that point. */
export function nextPointWins(score, side) {
	const next = applyEvent(score, { type: 'point', side, value: 1 });
	if (next.sets === score.sets) return null;
	// Where every set is played, the last can come after the match is decided.
	const wasDecided = score.rules.setsToPlay && Math.abs(score.setsA - score.setsB) > 1;
	return next.winner === side && !wasDecided ? 'match' : 'set';
}

export const setJustWon = (score) => (score.isSetJustWon ? score.sets.at(-1) : null);

/** The change of ends that is due now, as the number of sets played (x.5 at halfway), or null. */
export function changeOfEndsDue(score) {
	if (!score.rules.changeEnds || !isInProgress(score)) return null;
	if (!isAnnouncedDecider(score)) return score.isSetJustWon ? score.sets.length : null;
	const halfway = Math.ceil(score.setTarget / 2);
	const [scorer, rival] = score.rallyWinner === 'A' ? [score.a, score.b] : [score.b, score.a];
	const isHalfway = score.rallyWinner && scorer === halfway && rival < halfway;
	return isHalfway ? score.sets.length + 0.5 : null;
}

/** The latest rallies of this set since any Fix, oldest first, each with its winner's new total. */
export function latestRallies({ log, score }, most) {
	const totals = { A: score.a, B: score.b };
	const rallies = [];
	for (let seq = score.seq; rallies.length < most && seq > score.openedSeq; seq -= 1) {
		const { type, side, value } = log[seq - 1];
		if (type !== 'point') continue;
		rallies.unshift({ seq, side, total: totals[side] });
		totals[side] -= value;
	}
	return rallies;
}
