import {
	canRedo,
	canStartQuarter,
	changeOfEndsDue,
	hasServer,
	isInProgress,
	isSuperTiebreak,
	nextPointWins,
	serverOf,
	setJustWon,
	winnerOfSet,
} from '../scoring/index.js';
import { ruleLineOf } from './ruleLine.js';
import { calledPoints, deuceCall, isNewGame } from './tennisCalls.js';

/**
 * All that the Scoreboard shows, as plain values, so that each part redraws only when its own
 * changes. The spec has no such record.
 *
 * @typedef {object} Board
 * @property {Half} A  And `B`.
 * @property {string} stage  With `terms`, the rule line.
 * @property {?Side} server
 * @property {boolean} isOver
 * @property {boolean} awaitsFirstPoint
 * @property {boolean} changeEnds  Due, and not yet followed by Swap.
 * @property {boolean} asksServer  At the start of a set or a tennis game, and whenever nobody knows.
 * @property {boolean} canStartQuarter
 * @property {boolean} canRedo
 *
 * @typedef {{ points: string, games: ?number, setsWon: number, serves: boolean, cue: ?string }} Half
 */

const CUE_WORDS = { set: 'Set point', match: 'Match point' };

function cueOf(score, side) {
	if (!isInProgress(score)) return null;
	const cue = CUE_WORDS[nextPointWins(score, side)] ?? deuceCall(score);
	const set = setJustWon(score);
	if (!set || winnerOfSet(set) !== side) return cue;
	const points = `${Math.max(set.a, set.b)} to ${Math.min(set.a, set.b)}`;
	return `Won set ${score.sets.length}\n${cue ?? points}`;
}

export function describeBoard(match) {
	const { score } = match;
	const points = calledPoints(score);
	const server = serverOf(score);
	const changeOfEnds = changeOfEndsDue(score);
	const countsGames = score.rules.tennisStyle && !isSuperTiebreak(score);
	const half = (side) => ({
		points: points[side.toLowerCase()],
		games: countsGames ? score[`games${side}`] : null,
		setsWon: score[`sets${side}`],
		serves: server === side,
		cue: cueOf(score, side),
	});
	return {
		A: half('A'),
		B: half('B'),
		...ruleLineOf(score),
		server,
		isOver: !isInProgress(score),
		awaitsFirstPoint: score.isAtSetStart && score.sets.length === 0,
		changeEnds: changeOfEnds !== null && changeOfEnds !== match.swappedFor,
		asksServer: hasServer(score) && (score.isAtSetStart || isNewGame(score) || !server),
		canStartQuarter: canStartQuarter(score),
		canRedo: canRedo(match),
	};
}
