// What saving the Fix sheet adds to a match: its event, and a pick of who serves after it.
import { SIDES } from '../sides/sides.js';
import { FEW_RALLIES, isSameSet } from './corrections.js';
import { withEvent, withPick } from './match.js';
import { ralliesInSet } from './score.js';
import { hasServer, rotatesWithinSet, serverOf } from './serve.js';

const isSameScore = (one, other) =>
	isSameSet(one, other) &&
	one.sets.length === other.sets.length &&
	one.sets.every((set, row) => isSameSet(set, other.sets[row]));

/** Who serves after a Fix, or null where that would be a guess. */
function serverAfter(before, fixed) {
	if (!hasServer(fixed)) return null;
	const moved =
		fixed.sets.length === before.sets.length
			? Math.max(Math.abs(fixed.a - before.a), Math.abs(fixed.b - before.b))
			: Infinity;
	if (moved === 0 && before.pick) return before.pick;
	if (fixed.isAtSetStart || rotatesWithinSet(fixed)) return serverOf(fixed);
	const scorers = SIDES.filter((side) => fixed[side.toLowerCase()] > fixed.setStart);
	if (scorers.length === 1) return scorers[0];
	return moved <= FEW_RALLIES ? serverOf(before) : null;
}

/** `server` is the user's own pick, if any. If the score is unchanged, only that pick is stored. */
export function withFix(match, { sets, points, server }, at) {
	const { score, picks } = match;
	const isUnderWay = points !== null;
	const knowsFirstServer = picks[0]?.seq === 0 || ralliesInSet(score) > FEW_RALLIES;
	const next = withEvent(match, { type: 'fix', sets, points, isUnderWay, knowsFirstServer, at });
	if (next === match) return match;
	const fixed = isSameScore(score, next.score) ? match : next;
	const side = server ?? (fixed === match ? null : serverAfter(score, fixed.score));
	return side && side !== serverOf(fixed.score) ? withPick(fixed, side) : fixed;
}
