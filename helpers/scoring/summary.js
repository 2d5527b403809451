import { hasSets } from '../sports/catalog.js';
import { isInProgress } from './score.js';
import { tiebreakTarget } from './tennisSets.js';

/**
 * The spec's Match, with `setsA`, `setsB` and `playedMs` added. It is stored beside the log, so
 * lists, the CSV and the purge replay nothing, and a change to the engine changes no result.
 *
 * @typedef {object} Summary
 * @property {number} id  With `sport`, `sideA`, `sideB` and `startedAt`, as in Match.
 * @property {import('../sports/catalog.js').Rules} rules  The latest.
 * @property {?string} endedAt
 * @property {'inProgress' | 'finished' | 'abandoned'} status
 * @property {?Side} winner  In an abandoned match, the one that the scorer named.
 * @property {SetScore[]} setScores  Any unfinished set is last. Without sets, just the total.
 * @property {number} setsA  And `setsB`.
 * @property {number} currentSet
 * @property {?number} quarter
 * @property {number} playedMs
 */

const HOUR_MS = 60 * 60 * 1000;

function unfinishedSet(score) {
	const { a, b, gamesA, gamesB } = score;
	if (score.isAtSetStart) return null;
	if (!score.rules.tennisStyle) return { a, b };
	const games = { a: gamesA, b: gamesB };
	if (a + b > 0 && tiebreakTarget(score)) return { ...games, tiebreak: { a, b } };
	return gamesA + gamesB > 0 ? games : null;
}

export function setScoresOf(score) {
	if (!hasSets(score.sport)) return [{ a: score.a, b: score.b }];
	const unfinished = unfinishedSet(score);
	return unfinished ? [...score.sets, unfinished] : score.sets;
}

/** A clock set back, or a match mended after lunch, leaves a gap that is not play. */
function playedMsOf({ sport, startedAt, log, score }) {
	const longestGap = hasSets(sport) ? HOUR_MS / 2 : 3 * HOUR_MS;
	let total = 0;
	let before = Date.parse(startedAt);
	for (let seq = 0; seq < score.seq; seq += 1) {
		const gap = log[seq].at - before;
		if (gap > 0 && gap <= longestGap) total += gap;
		before = log[seq].at;
	}
	return total;
}

export function summaryOf(match) {
	const { id, sport, sideA, sideB, startedAt, score } = match;
	return {
		id,
		sport,
		rules: score.rules,
		sideA,
		sideB,
		startedAt,
		endedAt: isInProgress(score) ? null : new Date(score.lastEvent.at).toISOString(),
		status: score.status,
		winner: score.winner,
		setScores: setScoresOf(score),
		setsA: score.setsA,
		setsB: score.setsB,
		currentSet: score.sets.length + (score.status === 'finished' && hasSets(sport) ? 0 : 1),
		quarter: score.rules.quarters === null ? null : score.quarter,
		playedMs: playedMsOf(match),
	};
}
