import { useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { FingerZone } from '../Touch/createTouchSurface';

/** A scrolling form whose controls answer beside a resting finger, as far as they are in view. */
export default function FormScroller({ contentStyle, style, onFocus, children }) {
	const frame = useRef(null);
	return (
		<View ref={frame} collapsable={false} onFocus={onFocus} style={[styles.frame, style]}>
			<ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={contentStyle}>
				<FingerZone value={frame}>{children}</FingerZone>
			</ScrollView>
		</View>
	);
}

const styles = StyleSheet.create({ frame: { flexGrow: 1, flexShrink: 1 } });
