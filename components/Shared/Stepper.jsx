import { StyleSheet, View } from 'react-native';
import { ROW } from '../../theme/metrics';
import IconButton from './IconButton';
import TextField from './TextField';

/** − and + in `color` around a number field. `testIDOf` is given 'minus' or 'plus'. */
export default function Stepper({ testIDOf, color, onStep, style, ...field }) {
	const button = (icon, verb, by) => (
		<IconButton
			repeats
			icon={icon}
			label={`${verb}: ${field.label}`}
			testID={testIDOf(icon)}
			color={color}
			onPress={() => onStep(by)}
		/>
	);
	return (
		<View style={ROW}>
			{button('minus', 'Decrease', -1)}
			<TextField isNumber style={[styles.field, style]} {...field} />
			{button('plus', 'Increase', 1)}
		</View>
	);
}

const styles = StyleSheet.create({
	field: { backgroundColor: 'transparent', borderColor: 'transparent', fontWeight: '700' },
});
