import { StyleSheet, Text, View } from 'react-native';
import { countOf } from '../../helpers/sports/ruleWords';
import { useMatch } from '../../hooks/useSession';
import { TightText } from '../Shared/AppText';

const dotsFor = ({ setsToPlay, setsToWin }) => setsToPlay ?? setsToWin;

/** A dot for each set that a side can win, filled once won, and in tennis the set's games. */
export default function SetsWon({ side, paint, layout }) {
	const dots = useMatch(({ match }) => dotsFor(match.score.rules));
	const setsWon = useMatch((state) => state.board[side].setsWon);
	const games = useMatch((state) => state.board[side].games);
	const size = layout.isTablet ? 24 : layout.isRoomy ? 16 : 12;
	const dot = { width: size, height: size, borderRadius: size / 2, borderColor: paint.ink };

	return (
		<View style={[styles.block, !layout.isRoomy && styles.inRow]}>
			<View
				role="img"
				aria-label={`${countOf(setsWon, 'set')} won`}
				testID={`sets-${side}`}
				style={[styles.dots, { gap: size / 2.5 }]}
			>
				{Array.from({ length: dots }, (_, index) => (
					<View
						key={index}
						style={[styles.dot, dot, index < setsWon && { backgroundColor: paint.ink }]}
					/>
				))}
			</View>
			{games !== null && (
				<TightText style={[styles.games, { color: paint.ink }]}>
					<Text
						testID={`games-${side}`}
						allowFontScaling={false}
						style={layout.isRoomy ? styles.roomyCount : styles.count}
					>
						{games}
					</Text>
					{games === 1 ? ' game' : ' games'}
				</TightText>
			)}
		</View>
	);
}

const styles = StyleSheet.create({
	block: { alignItems: 'center', gap: 2 },
	inRow: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', columnGap: 8 },
	dots: {
		flexShrink: 1,
		flexDirection: 'row',
		flexWrap: 'wrap',
		justifyContent: 'center',
		paddingVertical: 4,
	},
	dot: { borderWidth: 2 },
	games: { fontSize: 13, textAlign: 'center' },
	count: { fontSize: 24, fontWeight: '700' },
	roomyCount: { fontSize: 44, fontWeight: '700' },
});
