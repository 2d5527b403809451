import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { SPORTS } from '../../helpers/sports/catalog';
import { useSafeWindow } from '../../hooks/useSafeWindow';
import { BOARD_TEXT_SCALE, cardOf } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import AppText from '../Shared/AppText';
import Icon from '../Shared/Icon';
import Touchable from '../Touch/Touchable';

const NARROWEST_CELL = 82;

export default function SportGrid() {
	const styles = useStyles();
	const navigation = useNavigation();
	const { pageWidth, fontScale } = useSafeWindow();
	const cellWidth = NARROWEST_CELL * Math.min(Math.max(fontScale, 1), BOARD_TEXT_SCALE);
	const columns = [6, 4, 3].find((count) => count * cellWidth <= pageWidth + 8) ?? 2;

	return (
		<View style={styles.grid}>
			{SPORTS.map(({ id, label, icon, tileLabel }) => (
				<View
					key={id}
					style={[styles.cell, { width: `${tileLabel ? 100 : Math.floor(1000 / columns) / 10}%` }]}
				>
					<Touchable
						label={tileLabel ?? label}
						testID={`sport-${id}`}
						onPress={() => navigation.navigate('Setup', { sport: id })}
						style={[styles.tile, tileLabel && styles.wide]}
					>
						<Icon name={icon} size={28} />
						<AppText maxFontSizeMultiplier={BOARD_TEXT_SCALE} style={styles.label}>
							{tileLabel ?? label}
						</AppText>
					</Touchable>
				</View>
			))}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -4 },
	cell: { padding: 4 },
	tile: { ...cardOf(palette), flexGrow: 1, alignItems: 'center', gap: 4, paddingVertical: 8 },
	wide: { flexDirection: 'row', gap: 8 },
	label: { fontSize: 13, textAlign: 'center' },
}));
