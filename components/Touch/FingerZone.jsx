import { useEffect, useState } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { isFromFinger } from '../../helpers/touch/touchEvents';
import { FingerZoneContext } from './createTouchSurface';

/** Whether a screen reader is on. Always true in a browser, which cannot tell. */
function useMayHaveScreenReader() {
	const [isOn, setOn] = useState(true);
	useEffect(() => {
		AccessibilityInfo.isScreenReaderEnabled().then(setOn);
		const listener = AccessibilityInfo.addEventListener('screenReaderChanged', setOn);
		return () => listener?.remove();
	}, []);
	return isOn;
}

/**
 * Where the touch surface finds controls by position, so nothing in it may scroll or be clipped.
 * Android loses every finger if the first one's view goes, so this view takes them all. That would
 * hide its content from TalkBack, so with a screen reader it only keeps them from the Pressables.
 */
export default function FingerZone({ children }) {
	const hasReader = useMayHaveScreenReader();
	return (
		<View
			collapsable={false}
			onStartShouldSetResponderCapture={(event) => hasReader && isFromFinger(event)}
			style={[styles.zone, !hasReader && styles.solid]}
		>
			<FingerZoneContext value>{children}</FingerZoneContext>
		</View>
	);
}

const styles = StyleSheet.create({
	zone: { flex: 1, userSelect: 'none', touchAction: 'none' },
	solid: { pointerEvents: 'box-only' },
});
