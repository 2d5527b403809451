import { createContext } from 'react';
import {
	gestureOf,
	HOLD_MS,
	isSecondTap,
	RESTING_MS,
	targetAt,
	withLanding,
	withMove,
	withoutFinger,
	withSpent,
} from '../../helpers/touch/fingers';
import { changedTouchesOf, isFromFinger, touchOf } from '../../helpers/touch/touchEvents';

export const TouchSurfaceContext = createContext(null);

/** True where controls are found by position. Where they scroll, it is the ref of their frame. */
export const FingerZone = createContext(false);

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

	/** The one guard against a double tap. A tap that it lets through is the next one's first. */
	function admits(tap) {
		if (isSecondTap(lastTap, tap)) return false;
		lastTap = tap;
		return true;
	}

	const isSecondAnywhere = (touch) => isSecondTap(lastTap, { ...touch, repeats: true });

	function endPress(finger) {
		clearTimeout(timers.get(finger.id));
		finger.target?.showPress(false);
	}

	function answer(finger, liftedAt) {
		endPress(finger);
		const gesture = gestureOf(finger, liftedAt);
		const { target } = finger;
		if (!gesture || !controls.has(target)) return;
		// A short drag that scrolls is no tap.
		if (finger.controlTop && Math.abs(target.measure().rect.y - finger.controlTop) > 2) return;
		fingers = withSpent(fingers, finger);
		if (gesture === 'hold') target.hold();
		else if (admits({ ...finger, liftedAt, repeats: target.repeats })) target.tap();
	}

	function land(touch) {
		const placed = [...controls].map((control) => ({ control, ...control.measure() }));
		const { control: target, rect, frame } = targetAt(touch, placed) ?? {};
		fingers = withLanding(fingers, { ...touch, controlTop: frame && rect.y }, target);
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
			// Keeps a second tap off what is no control, such as a text field.
			onStartShouldSetResponderCapture: (event) =>
				isFromFinger(event) && isSecondAnywhere(touchOf(event)),
			onTouchStart: (event) => changedTouchesOf(event).forEach(land),
			onTouchMove: forFingersDown((finger) => finger.state === 'swiped' && endPress(finger)),
			onTouchEnd: forFingersDown((finger, { at }, event) => {
				// Stops the click that a browser would send to whatever lies there by now.
				if (event.cancelable && (finger.target || isSecondAnywhere(finger))) event.preventDefault();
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
