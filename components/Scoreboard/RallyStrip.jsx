import { memo } from 'react';
import { Text, View } from 'react-native';
import { latestRallies } from '../../helpers/scoring';
import { inkOn } from '../../helpers/sides/sideColors';
import { drawnOrder, sideOf } from '../../helpers/sides/sides';
import { useMatch } from '../../hooks/useSession';
import { themedStyles } from '../../theme/palette';

const CHIP = 26;
const GAP = 3;

const Rally = memo(function Rally({ total, name, color, isHigh }) {
	const styles = useStyles();
	return (
		<Text
			accessibilityLabel={`${name} ${total}`}
			allowFontScaling={false}
			style={[
				styles.chip,
				isHigh ? styles.high : styles.low,
				{ backgroundColor: color, color: inkOn(color) },
			]}
		>
			{total}
		</Text>
	);
});

/** The set's latest rallies, newest on the right. The left half's sit high and the right's low. */
export default function RallyStrip({ width }) {
	const styles = useStyles();
	const match = useMatch((state) => state.match);
	const room = Math.min(12, Math.floor((width + GAP) / (CHIP + GAP)));
	const [leftSide] = drawnOrder(match.swapped);
	return (
		<View testID="rally-strip" style={styles.strip}>
			{latestRallies(match, room).map(({ seq, side, total }) => {
				const { name, color } = sideOf(match, side);
				return (
					<Rally key={seq} total={total} name={name} color={color} isHigh={side === leftSide} />
				);
			})}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	strip: { height: 44, flexDirection: 'row', justifyContent: 'flex-end', gap: GAP },
	chip: {
		width: CHIP,
		height: CHIP,
		lineHeight: CHIP - 2,
		borderRadius: 6,
		borderWidth: 1,
		borderColor: palette.line,
		fontSize: 13,
		fontWeight: '700',
		textAlign: 'center',
	},
	high: { alignSelf: 'flex-start' },
	low: { alignSelf: 'flex-end' },
}));
