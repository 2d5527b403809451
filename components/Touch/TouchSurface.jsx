import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { createTouchSurface, TouchSurfaceContext } from './createTouchSurface';

/** The root view, which every touch bubbles to. */
export default function TouchSurface({ children }) {
	const [surface] = useState(createTouchSurface);
	return (
		<TouchSurfaceContext value={surface}>
			<View style={styles.fill} {...surface.handlers}>
				{children}
			</View>
		</TouchSurfaceContext>
	);
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
