/**
 * Judges each finger alone, by where it landed, how long it stayed and how far it moved.
 *
 * @typedef {{ id: number, x: number, y: number, at: number }} Touch  A finger's place at a time.
 * @typedef {Touch & {
 *   target: ?{ key: string, canHold: boolean },
 *   tapId: string,
 *   state: 'down' | 'swiped' | 'spent',
 * }} Finger  As it landed. Fingers that land together share a `tapId`.
 * @typedef {{ x: number, y: number, at: number, liftedAt: number, repeats: boolean }} Tap
 */

export const HOLD_MS = 500;
export const RESTING_MS = 1200;
const TOGETHER_MS = 150;
const DOUBLE_TAP_MS = 400;
const SAME_PLACE = 40;

const isNear = (one, other) => Math.hypot(one.x - other.x, one.y - other.y) <= SAME_PLACE;

export const withoutFinger = (fingers, id) => fingers.filter((finger) => finger.id !== id);

/** Fingers that land together are one tap, or on different targets a hand taking the phone. */
export function withLanding(fingers, touch, target) {
	const others = withoutFinger(fingers, touch.id);
	const companion = others.findLast((other) => touch.at - other.at <= TOGETHER_MS);
	const tapId = companion?.tapId ?? `${touch.id}@${touch.at}`;
	const all = [...others, { ...touch, target, tapId, state: 'down' }];
	const isGrab = companion && companion.target?.key !== target?.key;
	return isGrab || companion?.state === 'spent' ? withSpent(all, companion) : all;
}

export const withMove = (fingers, touch) =>
	fingers.map((finger) =>
		finger.id === touch.id && finger.state === 'down' && !isNear(finger, touch)
			? { ...finger, state: 'swiped' }
			: finger,
	);

/** Once a finger has acted, neither it nor those that landed with it can act again. */
export const withSpent = (fingers, { tapId }) =>
	fingers.map((finger) => (finger.tapId === tapId ? { ...finger, state: 'spent' } : finger));

/** What a finger has done if it lifts at this time: 'tap', 'hold' or null. */
export function gestureOf({ target, state, at }, liftedAt) {
	if (state !== 'down') return null;
	if (target?.canHold && liftedAt - at >= HOLD_MS) return 'hold';
	return liftedAt - at <= RESTING_MS ? 'tap' : null;
}

/** Whether `tap` only repeats the one before. Between controls made for repeats, none does. */
export const isRepeatedTap = (first, tap) =>
	first !== null &&
	!(first.repeats && tap.repeats) &&
	tap.at >= first.at &&
	tap.at - first.liftedAt < DOUBLE_TAP_MS &&
	isNear(first, tap);

export const isWithin = ({ x, y }, rect) =>
	x >= rect.x && x < rect.x + rect.width && y >= rect.y && y < rect.y + rect.height;

/** The smallest target whose `rect` holds the point, since a name lies within its half. */
export function targetAt(point, targets) {
	const areaOf = ({ rect }) => rect.width * rect.height;
	return targets
		.filter(({ rect }) => rect && isWithin(point, rect))
		.sort((one, other) => areaOf(one) - areaOf(other))[0];
}
