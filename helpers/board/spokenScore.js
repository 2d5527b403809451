import { outcomeWords, shareText } from '../results/resultWords.js';
import { summaryOf } from '../scoring/index.js';
import { drawnOrder, sideOf } from '../sides/sides.js';
import { isNewGame } from './tennisCalls.js';

/** The board as a screen reader should say it after a change. */
export function spokenScore(match, board) {
	if (board.isOver) {
		const summary = summaryOf(match);
		return `${outcomeWords(summary)}. ${shareText(summary)}`;
	}
	const sides = drawnOrder(match.swapped).map((side) => ({
		name: sideOf(match, side).name,
		...board[side],
	}));
	const saysGames = isNewGame(match.score) && board.A.games !== null;
	return [
		sides.map(({ name, points }) => `${name} ${points}`).join(', '),
		saysGames && `Games ${sides.map(({ games }) => games).join(' to ')}`,
		...sides.map(({ name, cue }) => cue && `${name}: ${cue.replace(/\n/g, ', ')}`),
		board.changeEnds && 'Change ends',
		...sides.map(({ name, serves }) => serves && `${name} to serve`),
	]
		.filter(Boolean)
		.join('. ');
}
