import { winnerOfSet } from '../scoring/index.js';
import { hasRallySets, hasSets } from '../sports/catalog.js';
import { setBracketsOf, setCellsOf, tallyOf } from './resultWords.js';

const column = (heading, { a, b }, winner = null) => ({ heading, A: `${a}`, B: `${b}`, winner });

function setColumn(set, index, isFinished) {
	const [before, after] = setBracketsOf(set);
	const winner = isFinished ? winnerOfSet(set) : null;
	function cell(key) {
		const own = setCellsOf(set)[key];
		if (before) return `[${own}]`;
		// As on a tennis scoreboard, a tiebreak's loser has its points in brackets.
		return after && winner !== key.toUpperCase() ? `${own}(${set.tiebreak[key]})` : own;
	}
	return column(before ? 'TB' : String(index + 1), { a: cell('a'), b: cell('b') }, winner);
}

/**
 * A Summary as columns of `{ heading, A, B, winner }`: its sets, the points total if that is wanted
 * and known, and last the tally.
 */
export function setTableOf(summary, { withPoints = false } = {}) {
	const { sport, setScores, setsA, setsB, status } = summary;
	const winner = status === 'finished' ? summary.winner : null;
	if (!hasSets(sport)) return [column('', tallyOf(summary), winner)];
	const hasPoints = withPoints && hasRallySets(sport) && !setScores.some((set) => set.winner);
	const totalOf = (key) => setScores.reduce((sum, set) => sum + set[key], 0);
	return [
		...setScores.map((set, index) => setColumn(set, index, index < setsA + setsB)),
		...(hasPoints ? [column('Points', { a: totalOf('a'), b: totalOf('b') })] : []),
		column('Sets', tallyOf(summary), winner),
	];
}

/** The table of a match on the board, which ends with the points now instead of the tally. */
export const liveTableOf = ({ sets }, { A, B }) => [
	...sets.map((set, index) => setColumn(set, index, true)),
	...(A.games === null ? [] : [column('', { a: A.games, b: B.games })]),
	{ ...column('', { a: A.points, b: B.points }), isLive: true },
];
