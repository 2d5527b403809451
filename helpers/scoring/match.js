import { SIDES } from '../sides/sides.js';
import { changeOfEndsDue } from './cues.js';
import { allows, applyEvent, replay } from './engine.js';
import { hasServer, pickServer, rotatesWithinSet, serverOf } from './serve.js';

/**
 * A match as it is played. The spec's Match is split three ways: what was entered is here, what
 * follows from it is in `score`, and Summary has the spec's own fields. Nothing here changes a
 * match in place, and a change that is refused gives the very same match.
 *
 * @typedef {object} Match
 * @property {number} id  Counts up from 1, where the spec has a string.
 * @property {string} sport
 * @property {import('../sports/catalog.js').Rules} openingRules  Those in force are `score.rules`.
 * @property {{ name: string, color: string, playerId: ?string }} sideA  And `sideB`.
 * @property {string} startedAt
 * @property {boolean} swapped  Whether B is drawn on the left.
 * @property {?number} swappedFor  The change of ends that was due at the last Swap.
 * @property {import('./engine.js').Event[]} log  Those past `score.seq` are undone, kept for Redo.
 * @property {{ seq: number, side: Side }[]} picks  Who was picked to serve after `seq` events.
 * @property {import('./score.js').Score} score
 */

export const MAX_EVENTS = 100_000;

/** The match as it stood after `seq` events. */
export const replayed = (match, seq = match.log.length) => ({
	...match,
	score: replay(match, seq),
});

export const newMatch = ({ id, sport, rules, sideA, sideB, startedAt }) =>
	replayed({
		id,
		sport,
		openingRules: rules,
		sideA,
		sideB,
		startedAt,
		swapped: false,
		swappedFor: null,
		log: [],
		picks: [],
	});

export const canRedo = ({ log, score }) => score.seq < log.length;

const standingLog = (match) => (canRedo(match) ? match.log.slice(0, match.score.seq) : match.log);

export function withEvent(match, event) {
	if (!allows(match.score, event)) return match;
	return {
		...match,
		log: standingLog(match).concat(event),
		picks: match.picks.filter(({ seq }) => seq <= match.score.seq),
		score: applyEvent(match.score, event),
	};
}

/** A pick is stored as early in its set as it holds true, so that Undo does not lose it. */
function seqOfPick({ log, score }) {
	if (rotatesWithinSet(score)) return score.openedSeq;
	let { seq } = score;
	while (seq > score.openedSeq && log[seq - 1].type === 'rules') seq -= 1;
	return seq;
}

export function withPick(match, side) {
	const { score } = match;
	const changesNothing = side === serverOf(score) && (score.pick || canRedo(match));
	if (!hasServer(score) || changesNothing) return match;
	const seq = seqOfPick(match);
	const earlier = match.picks.filter((pick) => pick.seq < seq);
	const picked = (first) =>
		replayed({ ...match, log: standingLog(match), picks: [...earlier, { seq, side: first }] });
	return SIDES.map(picked).find((one) => serverOf(one.score) === side);
}

export function withRules(match, rules, at) {
	const changed = Object.entries(rules).filter(
		([key, value]) => String(value) !== String(match.score.rules[key]),
	);
	if (changed.length === 0) return match;
	return withEvent(match, { type: 'rules', changes: Object.fromEntries(changed), at });
}

export const withSwap = (match) => ({
	...match,
	swapped: !match.swapped,
	swappedFor: changeOfEndsDue(match.score),
});

export const undone = (match) => (match.score.seq ? replayed(match, match.score.seq - 1) : match);

export function redone(match) {
	if (!canRedo(match)) return match;
	const score = applyEvent(match.score, match.log[match.score.seq]);
	const pick = match.picks.find(({ seq }) => seq === score.seq);
	return { ...match, score: pick ? pickServer(score, pick.side) : score };
}
