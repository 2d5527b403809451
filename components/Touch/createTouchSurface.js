import { createContext } from 'react';
import {
	gestureOf,
	HOLD_MS,
	isRepeatedTap,
	RESTING_MS,
	targetAt,
	withLanding,
	withMove,
	withoutFinger,
	withSpent,
} from '../../helpers/touch/fingers';
import { changedTouchesOf } from '../../helpers/touch/touchEvents';

export const TouchSurfaceContext = createContext(null);

/** True where controls are found by position. */
export const FingerZoneContext = createContext(false);

/** True under a dialog, the result or another screen. */
export const CoveredContext = createContext(false);

/**
 * Follows every finger from the app's root view. React Native has one responder, and Android sends
 * all fingers to the first one's view, so a control's own handlers cannot tell two fingers apart.
 * A control is `{ key, canHold, repeats, measure, showPress, tap, hold }`.
 */
export function createTouchSurface() {
	const controls = new Set();
	const timers = new Map();
	let fingers = [];
	let lastTap = null;

	const fingerOf = (id) => fingers.find((finger) => finger.id === id);

	/** Records the tap, and returns false if it repeats the one before. */
	function admits(tap) {
		const isRepeat = isRepeatedTap(lastTap, tap);
		lastTap = isRepeat ? { ...tap, repeats: false } : tap;
		return !isRepeat;
	}

	/** Whether a touch here and now would be a repeat, whatever it is on. */
	const isRepeatAnywhere = (touch) => isRepeatedTap(lastTap, { ...touch, repeats: true });

	function endPress(finger) {
		clearTimeout(timers.get(finger.id));
		finger.target?.showPress(false);
	}

	function answer(finger, liftedAt) {
		endPress(finger);
		const gesture = gestureOf(finger, liftedAt);
		const { target } = finger;
		if (!gesture) return;
		const tap = { ...finger, liftedAt, repeats: Boolean(target?.repeats) };
		fingers = withSpent(fingers, finger);
		if (!controls.has(target)) {
			// A repeat that reaches no control still has to hold off the tap after it.
			if (isRepeatAnywhere(tap)) admits(tap);
		} else if (gesture === 'hold') target.hold();
		else if (admits(tap)) target.tap();
	}

	function land(touch) {
		const placed = [...controls].map((control) => ({ control, rect: control.measure() }));
		const target = targetAt(touch, placed)?.control;
		fingers = withLanding(fingers, touch, target);
		clearTimeout(timers.get(touch.id));
		if (!target) return;
		target.showPress(true);
		const timer = target.canHold
			? setTimeout(() => answer(fingerOf(touch.id), touch.at + HOLD_MS + 1), HOLD_MS)
			: setTimeout(() => target.showPress(false), RESTING_MS);
		timers.set(touch.id, timer);
	}

	// iOS repeats an event for each view that it concerns, so a finger may have left already.
	const forFingersDown = (handle) => (event) => {
		for (const touch of changedTouchesOf(event)) {
			fingers = withMove(fingers, touch);
			const finger = fingerOf(touch.id);
			if (finger) handle(finger, touch, event);
		}
	};

	return {
		admits,

		add(control) {
			controls.add(control);
			return () => void controls.delete(control);
		},

		handlers: {
			onTouchStart: (event) => changedTouchesOf(event).forEach(land),
			onTouchMove: forFingersDown((finger) => finger.state === 'swiped' && endPress(finger)),
			onTouchEnd: forFingersDown((finger, { at }, event) => {
				// Stops the click that a browser would send to whatever lies there by now.
				if (event.cancelable && (finger.target || isRepeatAnywhere(finger))) event.preventDefault();
				answer(finger, at);
				fingers = withoutFinger(fingers, finger.id);
			}),
			onTouchCancel: forFingersDown((finger) => {
				endPress(finger);
				fingers = withoutFinger(fingers, finger.id);
			}),
		},
	};
}
