import { View } from 'react-native';
import { cardOf, chosenOf } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import Touchable from '../Touch/Touchable';
import AppText from './AppText';
import Icon from './Icon';

export default function Chip({ label, isOn, role = 'radio', style, children, ...props }) {
	const styles = useStyles();
	return (
		<Touchable
			role={role}
			label={label}
			aria-checked={isOn}
			style={[styles.chip, !children && styles.plain, isOn && styles.on, style]}
			{...props}
		>
			{isOn && role === 'checkbox' && <Icon name="check" size={16} />}
			{children ?? <AppText style={[styles.label, isOn && styles.onLabel]}>{label}</AppText>}
		</Touchable>
	);
}

/** A row of chips, of which one at most is chosen. Each option has an `id` and a `label`. */
export function Choices({ label, options, chosenId, onChoose, testID }) {
	return (
		<View role="radiogroup" aria-label={label} style={CHIP_ROW}>
			{options.map((option) => (
				<Chip
					key={option.id}
					label={option.label}
					isOn={option.id === chosenId}
					testID={`${testID}-${option.id}`}
					onPress={() => onChoose(option)}
				/>
			))}
		</View>
	);
}

export const CHIP_ROW = { flexDirection: 'row', flexWrap: 'wrap', gap: 3 };

const useStyles = themedStyles((palette) => ({
	chip: { ...cardOf(palette), flexGrow: 1, alignItems: 'center', padding: 1 },
	plain: { flexDirection: 'row', gap: 4 },
	on: { ...chosenOf(palette), borderWidth: 2, padding: 0 },
	label: { flexShrink: 1, fontSize: 14, fontWeight: '600' },
	onLabel: { color: palette.accent },
}));
