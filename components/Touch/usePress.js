import { startTransition, use, useId, useLayoutEffect, useRef, useState } from 'react';
import { CoveredContext, FingerZone, TouchSurfaceContext } from './createTouchSurface';
import { rectOf } from '../../helpers/device/measure';
import { isWithin } from '../../helpers/touch/fingers';
import { isFromFinger, touchOf } from '../../helpers/touch/touchEvents';

/**
 * Makes a Pressable a control: give it `ref` and `handlers`. In a FingerZone the touch surface
 * answers fingers, and the Pressable only a screen reader, a keyboard and a mouse.
 * A control that `repeats` counts every quick tap. Those with one `tapKey` are one target.
 */
export function usePress({ onPress, onHold, disabled, repeats = false, tapKey }) {
	const surface = use(TouchSurfaceContext);
	const zone = use(FingerZone);
	const isInZone = Boolean(zone);
	const isCovered = isInZone && use(CoveredContext);
	const ownKey = useId();
	const [isPressed, setPressed] = useState(false);
	const ref = useRef(null);
	const landing = useRef(null);
	const latest = useRef(null);
	useLayoutEffect(() => {
		latest.current = { onPress, onHold };
	});

	const key = tapKey ?? ownKey;
	const canHold = Boolean(onHold);
	const takesFingers = isInZone && !isCovered && !disabled;
	useLayoutEffect(() => {
		if (!takesFingers) return;
		return surface.add({
			key,
			canHold,
			repeats,
			// The release is drawn after the score, which is what the eye waits for.
			showPress: (isOn) => (isOn ? setPressed(true) : startTransition(() => setPressed(false))),
			measure: () => ({ rect: rectOf(ref.current), frame: zone.current && rectOf(zone.current) }),
			tap: () => latest.current.onPress?.(),
			hold: () => latest.current.onHold(),
		});
	}, [surface, zone, takesFingers, key, canHold, repeats]);

	const isOurs = (event) => !isCovered && !(isInZone && isFromFinger(event));

	// A phone presses the first finger's control when any other finger lifts.
	function isOwnFinger(tap, event) {
		const isAlone = event.nativeEvent.touches.length === 0;
		return tap?.id === touchOf(event).id && (isAlone || isWithin(tap, rectOf(ref.current)));
	}

	const handlers = {
		onPressIn(event) {
			landing.current = isOurs(event) && event.nativeEvent.pageX >= 0 ? touchOf(event) : null;
		},
		onPress(event) {
			const tap = landing.current && { ...landing.current, liftedAt: touchOf(event).at, repeats };
			landing.current = null;
			if (isFromFinger(event) && !isOwnFinger(tap, event)) return;
			if (isOurs(event) && (!tap || surface.admits(tap))) onPress?.();
		},
		onLongPress: onHold && ((event) => isOurs(event) && onHold()),
	};
	return { ref, isPressed, handlers };
}
