import { headlineScore, keptWords, pairWords, winWords } from '../results/resultWords.js';
import { isInProgress, summaryOf, winnerOfSet } from '../scoring/index.js';

/** What confirming End, Fix or new rules will do. `after` is the very match that would be stored. */
export function outcomeLine(before, after) {
	const { score, swapped } = after;
	if (isInProgress(score)) {
		const { sets, isAtSetStart } = score;
		const verb = isAtSetStart ? 'starts' : 'goes on';
		const now = `Set ${sets.length + 1} ${verb} at ${pairWords(score, { swapped })}.`;
		if (sets.length <= before.score.sets.length) return now;
		return `${winWords(after, winnerOfSet(sets.at(-1)), 'take')} set ${sets.length}. ${now}`;
	}
	const won = score.winner && winWords(after, score.winner);
	if (score.status === 'finished') return `${won ?? 'Draw,'} ${headlineScore(summaryOf(after))}.`;
	return `${won ?? 'Ended early, with no winner'}. ${keptWords(score.rules)}.`;
}
