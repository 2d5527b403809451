/**
 * All that is derived from a match's events and picks. It is never stored, and only the engine
 * changes one, on its own copy.
 *
 * @typedef {object} Score
 * @property {string} sport
 * @property {import('../sports/catalog.js').Rules} rules  The rules in force.
 * @property {number} seq  How many events have been played.
 * @property {?import('./engine.js').Event} lastEvent
 * @property {'inProgress' | 'finished' | 'abandoned'} status
 * @property {?Side} winner  Null in a draw too.
 * @property {SetScore[]} sets  The finished sets; `setsA` and `setsB` count them.
 * @property {number} a  With `b`, the points of this set, tennis game, or match without sets.
 * @property {number} gamesA  With `gamesB`, the games of this tennis set.
 * @property {number} setStart  Where both sides started this set, whatever the rules say by now.
 * @property {boolean} isAtSetStart  No rally of this set has been tapped or entered by a Fix.
 * @property {number} openedSeq  The `seq` at which this set began, or was last fixed.
 * @property {number} setTarget  What this set goes to, kept so that no rally has to work it out.
 * @property {number} quarter
 * @property {boolean} isSetJustWon  From the end of a set until the next point or Fix.
 * @property {?Side} rallyWinner  Of the last rally, if that is known.
 * @property {?Side} evenServer  Who serves the even turns of the rotation, if that is known.
 * @property {?Side} pick  Who was picked to serve the next rally.
 *
 * @typedef {'A' | 'B'} Side
 * @typedef {{ a: number, b: number, tiebreak?: { a: number, b: number } } | { winner: Side }} SetScore
 *   The second form, which the spec lacks, is a set known only by its winner.
 */

const blankScore = (sport, rules) => ({
	sport,
	rules,
	seq: 0,
	lastEvent: null,
	status: 'inProgress',
	winner: null,
	sets: [],
	setsA: 0,
	setsB: 0,
	a: 0,
	b: 0,
	gamesA: 0,
	gamesB: 0,
	setStart: 0,
	isAtSetStart: true,
	openedSeq: 0,
	setTarget: 0,
	quarter: 1,
	isSetJustWon: false,
	rallyWinner: null,
	evenServer: 'A',
	pick: null,
});

// A spread gives the copy a new hidden class, which makes every later replay several times slower.
export const copyOfScore = (score, changes) => Object.assign(blankScore(), score, changes);

export function openingScore(sport, rules) {
	const score = blankScore(sport, rules);
	openSet(score);
	return score;
}

/** For a Score or a Summary. */
export const isInProgress = ({ status }) => status === 'inProgress';

export const ralliesInSet = ({ a, b, setStart }) => a + b - 2 * setStart;

export const leaderOf = ({ a, b }) => (a === b ? null : a > b ? 'A' : 'B');

export const winnerOfSet = (set) => set.winner ?? leaderOf(set);

export const isRaceWon = (a, b, target, lead) =>
	(a >= target || b >= target) && Math.abs(a - b) >= lead;

/** The last of an odd number of sets, which is the only one that can have rules of its own. */
export const isDecidingSet = ({ rules: { setsToPlay, setsToWin }, setsA, setsB }) =>
	setsToPlay
		? setsToPlay % 2 === 1 && setsA + setsB === setsToPlay - 1
		: setsA === setsToWin - 1 && setsB === setsToWin - 1;

/** A one-set match has no deciding set to announce, toss for or change ends in. */
export const isAnnouncedDecider = (score) => score.sets.length > 0 && isDecidingSet(score);

const isMatchOver = ({ rules: { setsToPlay, setsToWin }, setsA, setsB }) =>
	setsToPlay ? setsA + setsB >= setsToPlay : Math.max(setsA, setsB) >= setsToWin;

export const targetUnderRules = (score) =>
	(isDecidingSet(score) && score.rules.decidingSetPoints) || score.rules.pointsPerSet;

/** Puts the score at the start of the next set, or finishes the match if there is none. */
export function openSet(score) {
	const { setsStartAt, pointsPerSet } = score.rules;
	score.setTarget = targetUnderRules(score);
	score.a = score.b = score.setStart = score.setTarget < pointsPerSet ? 0 : setsStartAt;
	score.gamesA = score.gamesB = 0;
	score.isAtSetStart = true;
	if (isMatchOver(score)) {
		score.status = 'finished';
		score.winner = leaderOf({ a: score.setsA, b: score.setsB });
	}
}

export function closeSet(score, set) {
	score.sets = [...score.sets, set];
	score.rallyWinner = winnerOfSet(set);
	if (score.rallyWinner === 'A') score.setsA += 1;
	else score.setsB += 1;
	score.isSetJustWon = true;
	score.openedSeq = score.seq;
	score.pick = null;
	openSet(score);
}
