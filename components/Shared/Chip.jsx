import { cardOf, chosenOf } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import AppText from './AppText';
import Touchable from '../Touch/Touchable';

export default function Chip({ label, isOn, style, children, ...props }) {
	const styles = useStyles();
	return (
		<Touchable
			role="radio"
			label={label}
			aria-checked={isOn}
			style={[styles.chip, isOn && styles.on, style]}
			{...props}
		>
			{children ?? <AppText style={[styles.label, isOn && styles.onLabel]}>{label}</AppText>}
		</Touchable>
	);
}

export const CHIP_ROW = { flexDirection: 'row', flexWrap: 'wrap', gap: 4 };

const useStyles = themedStyles((palette) => ({
	chip: { ...cardOf(palette), flexGrow: 1, alignItems: 'center', paddingHorizontal: 2 },
	on: { ...chosenOf(palette), borderWidth: 2, paddingHorizontal: 1 },
	label: { fontSize: 14, fontWeight: '600' },
	onLabel: { color: palette.accent },
}));
