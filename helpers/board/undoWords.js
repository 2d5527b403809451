import { pairWords } from '../results/resultWords.js';
import { setJustWon } from '../scoring/index.js';
import { calledPoints, isNewGame } from './tennisCalls.js';

const EVENT_WORDS = { end: 'End', abandon: 'Abandon', fix: 'Score fix', rules: 'Rule change' };

/** What it is called to start this quarter. */
export const quarterWords = (rules, quarter) =>
	quarter > rules.quarters ? 'Overtime' : 'Next quarter';

function pointWords(score, swapped) {
	if (score.rules.pointButtons.length > 1) return `+${score.lastEvent.value}`;
	const set = setJustWon(score);
	if (set) return pairWords(set.tiebreak ?? set, { swapped });
	if (isNewGame(score)) return 'game';
	return pairWords(calledPoints(score), { swapped });
}

/** The last event, as Undo and Redo name it: whose point it was, if anyone's, and the words for it. */
export function describeLastEvent(score, swapped) {
	const { type, side = null } = score.lastEvent;
	if (type === 'point') return { side, words: pointWords(score, swapped) };
	if (type === 'endSet') return { side, words: `End of set ${score.sets.length}` };
	return { side, words: EVENT_WORDS[type] ?? quarterWords(score.rules, score.quarter) };
}

/** How long ago the last point was. Null after an hour, or if the clock went back. */
export function agoWords(elapsedMs) {
	const seconds = Math.floor(elapsedMs / 5000) * 5;
	if (seconds < 0 || seconds >= 3600) return null;
	if (seconds === 0) return 'just now';
	return seconds < 60 ? `${seconds} s ago` : `${Math.floor(seconds / 60)} min ago`;
}
