import { View } from 'react-native';
import { cardOf } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/palette';
import IconButton from './IconButton';

/** − and + around a number field. `testIDOf` is given 'minus' or 'plus'. */
export default function Stepper({ label, testIDOf, onStep, children }) {
	const styles = useStyles();
	const palette = usePalette();
	const button = (icon, verb, by) => (
		<IconButton
			repeats
			icon={icon}
			label={`${verb} ${label}`}
			testID={testIDOf(icon)}
			color={palette.text}
			onPress={() => onStep(by)}
			style={styles.button}
		/>
	);
	return (
		<View style={styles.stepper}>
			{button('minus', 'Decrease', -1)}
			{children}
			{button('plus', 'Increase', 1)}
		</View>
	);
}

export const STEPPED_FIELD = { backgroundColor: 'transparent', borderColor: 'transparent' };

const useStyles = themedStyles((palette) => ({
	stepper: { flexDirection: 'row' },
	button: cardOf(palette),
}));
