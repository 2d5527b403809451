import { rivalOf } from '../sides/sides.js';
import { sportOf } from '../sports/catalog.js';
import { copyOfScore, isAnnouncedDecider, isInProgress } from './score.js';
import { tiebreakTarget } from './tennisSets.js';

function twoEachTurns({ rules, a, b }) {
	const pointsInPairs = Math.min(a + b, 2 * (rules.pointsPerSet - 1));
	return Math.floor(pointsInPairs / 2) + (a + b - pointsInPairs);
}

function gameTurns(score) {
	const games = score.sets.reduce((sum, set) => sum + set.a + set.b, score.gamesA + score.gamesB);
	return games + (tiebreakTarget(score) ? Math.ceil((score.a + score.b) / 2) : 0);
}

/**
 * `turn` counts how often the serve has passed by rotation, and `score.evenServer` has the even
 * turns. Where it gives null, the winner of the last rally serves.
 */
const SERVE_RULES = {
	rallyWinner: { turn: (score) => (score.isAtSetStart && score.sets.length === 0 ? 0 : null) },
	rallyWinnerWithToss: {
		turn: (score) => (score.isAtSetStart ? score.sets.length : null),
		tossesForDecider: true,
	},
	twoEach: { turn: (score) => score.sets.length + twoEachTurns(score), rotatesWithinSet: true },
	byGame: { turn: gameTurns, rotatesWithinSet: true },
};

const serveRuleOf = (score) => SERVE_RULES[sportOf(score.sport).serve];

const afterTurns = (side, turns) => (turns % 2 ? rivalOf(side) : side);

export const hasServer = (score) => Boolean(serveRuleOf(score)) && isInProgress(score);

export const rotatesWithinSet = (score) => Boolean(serveRuleOf(score).rotatesWithinSet);

/** The side that serves next, or null if the sport has no marker or nobody knows. */
export function serverOf(score) {
	if (!hasServer(score)) return null;
	if (score.pick) return score.pick;
	const rule = serveRuleOf(score);
	if (rule.tossesForDecider && score.isAtSetStart && isAnnouncedDecider(score)) return null;
	const turn = rule.turn(score);
	if (turn === null) return score.rallyWinner;
	return score.evenServer && afterTurns(score.evenServer, turn);
}

/** Says who serves now. Where the serve goes by rotation, the rest of the rotation follows. */
export function pickServer(score, side) {
	if (!hasServer(score)) return score;
	const turn = serveRuleOf(score).turn(score);
	const evenServer = turn === null ? score.evenServer : afterTurns(side, turn);
	return copyOfScore(score, { evenServer, pick: side });
}
