import { Text, View } from 'react-native';
import { setBracketsOf, setCellsOf, setWords } from '../../helpers/results/resultWords';
import { winnerOfSet } from '../../helpers/scoring';
import { widthOf } from '../../helpers/sides/nameWidth';
import { drawnOrder } from '../../helpers/sides/sides';
import { sportOf } from '../../helpers/sports/catalog';
import { formatWords, joinParts } from '../../helpers/sports/ruleWords';
import { useMatch } from '../../hooks/useSession';
import { cardOf, HEIGHTS, ROW } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import { TightText } from '../Shared/AppText';
import FitText, { SMALLEST_TEXT } from '../Shared/FitText';

// A chip's padding, border and gap.
const CHIP_EXTRA = 16;

function SetChip({ set, number, swapped, ...fit }) {
	const styles = useStyles();
	const [before, after] = setBracketsOf(set, { swapped });
	const [left, right] = drawnOrder(swapped).map((side) => (
		<Text key={side} style={winnerOfSet(set) === side && styles.won}>
			{setCellsOf(set)[side.toLowerCase()]}
		</Text>
	));
	return (
		<FitText
			{...fit}
			size={14}
			accessibilityLabel={`Set ${number}, ${setWords(set, { swapped })}`}
			style={styles.chip}
		>
			{before}
			{left}:{right}
			{after}
		</FitText>
	);
}

/** The latest sets that fit. It does not scroll, since on Android a scroll cancels every finger. */
function fitSets(sets, width) {
	for (let from = 0; ; from += 1) {
		const shown = sets.slice(from);
		const ems = shown.reduce((sum, set) => sum + widthOf(setWords(set)), 0);
		const room = width - (shown.length + (from ? 1 : 0)) * CHIP_EXTRA;
		if (shown.length <= 1 || ems * SMALLEST_TEXT <= room) return { from, ems, room };
	}
}

/** Finished sets, read left to right as the halves are, or the format until there is one. */
export default function SetStrip({ width }) {
	const styles = useStyles();
	const sets = useMatch((state) => state.match.score.sets);
	const swapped = useMatch((state) => state.match.swapped);
	const format = useMatch(({ match }) => formatWords(match.score.rules));
	const hint = useMatch(({ match }) => sportOf(match.sport).hint);
	const words = joinParts(sets.length === 0 && format, sets.length < 3 && hint);
	const { from, ...fit } = fitSets(sets, words ? width / 2.5 : width);

	return (
		<View testID="set-strip" style={[styles.strip, { width }]}>
			{from > 0 && <TightText style={styles.words}>…</TightText>}
			{sets.map(
				(set, index) =>
					index >= from && (
						<SetChip key={index} set={set} number={index + 1} swapped={swapped} {...fit} />
					),
			)}
			{words !== '' && (
				<FitText
					room={sets.length ? width * 0.6 : width}
					size={14}
					ems={widthOf(words)}
					style={styles.words}
				>
					{words}
				</FitText>
			)}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	strip: { ...ROW, height: HEIGHTS.setStrip, justifyContent: 'center', gap: 4 },
	chip: {
		...cardOf(palette),
		paddingHorizontal: 5,
		paddingVertical: 1,
		overflow: 'hidden',
		color: palette.softText,
		fontVariant: ['tabular-nums'],
	},
	won: { color: palette.text, fontWeight: '700' },
	words: { flexShrink: 1, color: palette.softText },
}));
