import { hasRallySets, hasSets, sportOf } from '../sports/catalog.js';
import {
	applyFix,
	applyRulesChange,
	findFixProblem,
	findRulesProblem,
	isRefusal,
} from './corrections.js';
import { closeSetIfWon } from './rallySets.js';
import { closeSet, copyOfScore, isInProgress, leaderOf, openingScore } from './score.js';
import { pickServer } from './serve.js';
import { closeGameIfWon } from './tennisSets.js';

/**
 * One step of Undo. The spec has only PointEvent, whose `id`, `matchId` and `seq` follow from an
 * event's place in the log. `at` is in milliseconds.
 *
 * @typedef {{ at: number } & (
 *   | { type: 'point', side: Side, value: number }
 *   | ({ type: 'fix' } & Fix)
 *   | { type: 'rules', changes: Partial<Rules> }
 *   | { type: 'end', winner?: Side }
 *   | { type: 'quarter' | 'endSet' | 'abandon' }
 * )} Event
 *
 * @typedef {object} Fix
 * @property {SetScore[]} sets
 * @property {?{ a: number, b: number }} points  Null at a set's start.
 * @property {boolean} [isUnderWay]  The points were played, even if they equal the rules' start.
 * @property {boolean} [knowsFirstServer]  However much was missed, it is no late join.
 */

const AFTER_POINT = {
	rallySets: closeSetIfWon,
	tennisSets: closeGameIfWon,
	runningTotal: () => {},
};

const afterPointOf = (sportId) => AFTER_POINT[sportOf(sportId).counting];

export const canStartQuarter = (score) =>
	isInProgress(score) &&
	score.rules.quarters !== null &&
	(score.quarter < score.rules.quarters || score.a === score.b);

/** Whether End gives a result here, rather than leaving the match ended early. */
export const endFinishes = ({ sport, rules, quarter }) =>
	!hasSets(sport) && quarter >= (rules.quarters ?? 1);

const IS_ALLOWED = {
	point: ({ rules }, { value }) => rules.pointButtons.includes(value),
	quarter: canStartQuarter,
	fix: (score, fix) => hasRallySets(score.sport) && !isRefusal(findFixProblem(score, fix)),
	rules: (score, { changes }) =>
		hasRallySets(score.sport) && !findRulesProblem(score, { ...score.rules, ...changes }),
	endSet: (score) => hasRallySets(score.sport) && score.a !== score.b,
	end: () => true,
	abandon: () => true,
};

export const allows = (score, event) => isInProgress(score) && IS_ALLOWED[event.type](score, event);

function endMatch(score, isFinished, namedWinner = null) {
	score.status = isFinished ? 'finished' : 'abandoned';
	score.winner = isFinished ? leaderOf(score) : namedWinner;
}

/** Works in place, since a copy for each event would make a replay several times slower. */
function advance(score, event, afterPoint) {
	if (!isInProgress(score)) throw new Error('Its log goes on after the end of the match.');
	score.lastEvent = event;
	score.seq += 1;
	if (event.type === 'point') {
		if (event.side === 'A') score.a += event.value;
		else score.b += event.value;
		score.rallyWinner = event.side;
		score.isSetJustWon = score.isAtSetStart = false;
		score.pick = null;
		afterPoint(score);
	} else if (event.type === 'fix') applyFix(score, event);
	else if (event.type === 'rules') applyRulesChange(score, event);
	else if (event.type === 'quarter') score.quarter += 1;
	else if (event.type === 'endSet') closeSet(score, { a: score.a, b: score.b });
	else if (event.type === 'end') endMatch(score, endFinishes(score), event.winner);
	else if (event.type === 'abandon') endMatch(score, false);
	else throw new Error(`Its log has an unknown event: ${event.type}.`);
}

/** The score after an event. Ask `allows` first about one that is not in a log yet. */
export function applyEvent(score, event) {
	const next = copyOfScore(score);
	advance(next, event, afterPointOf(score.sport));
	return next;
}

/** The score after the first `seq` events of a match. What was once allowed is not judged again. */
export function replay({ sport, openingRules, log, picks }, seq) {
	const afterPoint = afterPointOf(sport);
	let score = openingScore(sport, openingRules);
	for (const pick of picks) {
		if (pick.seq > seq) break;
		while (score.seq < pick.seq) advance(score, log[score.seq], afterPoint);
		score = pickServer(score, pick.side);
	}
	while (score.seq < seq) advance(score, log[score.seq], afterPoint);
	return score;
}
