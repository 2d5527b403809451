import { useContext } from 'react';
import { StyleSheet, View } from 'react-native';
import { CoveredContext } from './createTouchSurface';

/** Takes what lies under a dialog or overlay away from fingers, screen readers and the keyboard. */
export default function Covered({ isCovered, children }) {
	const isParentCovered = useContext(CoveredContext);
	return (
		<CoveredContext value={isCovered || isParentCovered}>
			<View aria-hidden={isCovered} inert={isCovered} collapsable={false} style={styles.fill}>
				{children}
			</View>
		</CoveredContext>
	);
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
