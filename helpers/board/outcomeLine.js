import { headlineScore, keptWords, pairWords, winWords } from '../results/resultWords.js';
import { isInProgress, summaryOf, winnerOfSet } from '../scoring/index.js';

/** What confirming End, Fix or new rules will do. `after` is the very match that would be stored. */
export function outcomeLine(before, after) {
	const { score, swapped } = after;
	if (isInProgress(score)) {
		const { sets, isAtSetStart } = score;
		const verb = isAtSetStart ? 'starts' : 'goes on';
		const now = `Set ${sets.length + 1} ${verb} at ${pairWords(score, { swapped })}.`;
		const [winners, winnersBefore] = [sets, before.score.sets].map((all) => all.map(winnerOfSet));
		const row = winners.findLastIndex((winner, at) => winner !== winnersBefore[at]);
		return row < 0 ? now : `${winWords(after, winners[row], 'take')} set ${row + 1}. ${now}`;
	}
	const won = score.winner && winWords(after, score.winner);
	if (score.status === 'finished') return `${won ?? 'Draw,'} ${headlineScore(summaryOf(after))}.`;
	return `${won ?? 'Ended early, with no winner'}. ${keptWords(score.rules)}.`;
}
