import { pairWords, winWords } from '../results/resultWords.js';
import { allows } from '../scoring/index.js';
import { drawnOrder } from '../sides/sides.js';

/** The ways to end early, each with the event that it stores. The first is a plain End. */
export function endChoicesOf(match) {
	const { score, swapped } = match;
	const endSet = `End set ${score.sets.length + 1} at ${pairWords(score, { swapped })}`;
	return [
		{ id: 'no-winner', label: 'End the match with no winner', event: { type: 'end' } },
		...drawnOrder(swapped).map((winner) => ({
			id: `winner-${winner}`,
			label: `${winWords(match, winner)} the match`,
			event: { type: 'end', winner },
		})),
		{ id: 'set', label: endSet, event: { type: 'endSet' } },
	].filter(({ event }) => event.type === 'end' || allows(score, event));
}
