import { View } from 'react-native';
import { drawnOrder, sideOf } from '../../helpers/sides/sides';
import { TARGET } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import FitText from '../Shared/FitText';

export const FIX_GAP = 6;

export function FixLabel({ children }) {
	return (
		<FitText room={TARGET} size={14} ems={3} style={useStyles().label}>
			{children}
		</FitText>
	);
}

/** A `label`, as text or an element, then `children(side, name)` for each side as it is drawn. */
export default function FixRow({ match, label, children }) {
	const styles = useStyles();
	return (
		<View style={styles.row}>
			{typeof label === 'string' ? <FixLabel>{label}</FixLabel> : label}
			{drawnOrder(match.swapped).map((side) => (
				<View key={side} style={styles.column}>
					{children(side, sideOf(match, side).name)}
				</View>
			))}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	row: { flexDirection: 'row', alignItems: 'center', gap: FIX_GAP },
	label: { width: TARGET, color: palette.text, fontWeight: '700' },
	column: { flex: 1, minWidth: 0 },
}));
