import { use, useEffectEvent, useId, useLayoutEffect, useRef } from 'react';
import { rectOf, setOpacity } from '../../helpers/device/views';
import { isWithin } from '../../helpers/touch/fingers';
import { isFromFinger, touchOf } from '../../helpers/touch/touchEvents';
import { CoveredContext, FingerZoneContext, TouchSurfaceContext } from './createTouchSurface';

export const PRESSED_OPACITY = 0.75;

/**
 * Makes a Pressable a control: give it `ref` and `handlers`. In a FingerZone the touch surface
 * answers fingers, and the Pressable only a screen reader, a keyboard and a mouse.
 * A control that `repeats` counts every quick tap. Those with one `tapKey` are one target.
 */
export function usePress({ onPress, onHold, disabled, repeats = false, tapKey }) {
	const surface = use(TouchSurfaceContext);
	const isInZone = use(FingerZoneContext);
	const isCovered = isInZone && use(CoveredContext);
	const ownKey = useId();
	const ref = useRef(null);
	const landing = useRef(null);
	const answer = useEffectEvent((isHold) => (isHold ? onHold() : onPress?.()));

	const key = tapKey ?? ownKey;
	const canHold = Boolean(onHold);
	const takesFingers = isInZone && !isCovered && !disabled;
	useLayoutEffect(() => {
		if (!takesFingers) return;
		return surface.add({
			key,
			canHold,
			repeats,
			// Set on the view itself, so that a press costs no render.
			showPress: (isOn) => ref.current && setOpacity(ref.current, isOn ? PRESSED_OPACITY : 1),
			measure: () => rectOf(ref.current),
			tap: () => answer(false),
			hold: () => answer(true),
		});
	}, [surface, takesFingers, key, canHold, repeats]);

	// A phone presses the first finger's control when any other finger lifts.
	function isOwnFinger(tap, event) {
		const isAlone = event.nativeEvent.touches.length === 0;
		return tap?.id === touchOf(event).id && (isAlone || isWithin(tap, rectOf(ref.current)));
	}

	const handlers = {
		onPressIn(event) {
			landing.current = event.nativeEvent.pageX >= 0 ? touchOf(event) : null;
		},
		onPress(event) {
			const tap = landing.current && { ...landing.current, liftedAt: touchOf(event).at, repeats };
			landing.current = null;
			if (isCovered || (isFromFinger(event) && !isOwnFinger(tap, event))) return;
			if (!tap || surface.admits(tap)) onPress?.();
		},
		onLongPress: onHold,
	};
	return { ref, handlers };
}
