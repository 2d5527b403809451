import { StyleSheet, View } from 'react-native';
import { inkOn, SIDE_COLORS } from '../../helpers/sides/sideColors';
import Icon from '../Shared/Icon';
import Touchable from '../Touch/Touchable';
import ColorDot from './ColorDot';

export default function ColorChoices({ chosen, onChoose }) {
	return (
		<View role="radiogroup" aria-label="Colour" style={styles.grid}>
			{SIDE_COLORS.map(({ label, hex }) => (
				<Touchable
					key={hex}
					role="radio"
					label={label}
					aria-checked={hex === chosen}
					testID={`color-${label}`}
					onPress={() => onChoose(hex)}
					style={styles.cell}
				>
					<ColorDot color={hex} size={38}>
						{hex === chosen && <Icon name="check" color={inkOn(hex)} />}
					</ColorDot>
				</Touchable>
			))}
		</View>
	);
}

const styles = StyleSheet.create({
	grid: { flexDirection: 'row', flexWrap: 'wrap' },
	cell: { width: '20%', alignItems: 'center' },
});
