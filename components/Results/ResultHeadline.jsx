import { StyleSheet, View } from 'react-native';
import {
	earlyWords,
	headlineOf,
	headlineScore,
	outcomeWords,
} from '../../helpers/results/resultWords';
import { longestWordOf, widthOf } from '../../helpers/sides/nameWidth';
import { inkOn } from '../../helpers/sides/sideColors';
import { sideOf, SIDES } from '../../helpers/sides/sides';
import { SHEET_RADIUS } from '../../theme/metrics';
import { usePalette } from '../../theme/palette';
import FitText from '../Shared/FitText';

/** The winner's colour, or `neutral` if there is no winner, and the ink to write on it. */
export function paintOf(summary, neutral) {
	const color = summary.winner ? sideOf(summary, summary.winner).color : neutral;
	return { color, ink: inkOn(color) };
}

function Words({ ink, style, ...props }) {
	return <FitText style={[styles.words, { color: ink }, style]} {...props} />;
}

const emsOfName = ({ name }) => Math.max(longestWordOf(name), widthOf(name) / 1.8);

function SideTile({ summary, side, width, size }) {
	const { name, color } = sideOf(summary, side);
	const { [side.toLowerCase()]: count, unit } = headlineOf(summary);
	const fit = { ink: inkOn(color), room: width - 14, maxScale: 1 };
	const ems = Math.max(emsOfName(summary.sideA), emsOfName(summary.sideB));
	// A narrow tile gives up its margins before a name breaks within a word.
	const box = { width, paddingHorizontal: width < 120 ? 2 : 5 };
	return (
		<View
			testID={`result-side-${side}`}
			style={[styles.tile, box, { backgroundColor: color, borderColor: usePalette().line }]}
		>
			<Words {...fit} size={20} ems={ems} style={styles.name}>
				{name}
			</Words>
			<Words {...fit} size={size}>{`${count}`}</Words>
			{unit && <Words {...fit} size={15}>{`${unit}${count === 1 ? '' : 's'}`}</Words>}
		</View>
	);
}

/** "Falcons win" over the score or "Ended early". With no winner, a tile for each side. */
export default function ResultHeadline({ ref, summary, ink, room, size, scoreSize }) {
	const outcome = outcomeWords(summary);
	const early = earlyWords(summary);
	const ems = Math.max(longestWordOf(outcome), Math.min(15, widthOf(outcome) / 2.4));
	const tile = { summary, width: Math.min(room / 2 - 4, 170), size: scoreSize * 0.7 };
	return (
		<View style={{ width: room }}>
			<Words ref={ref} role="heading" ink={ink} room={room} size={size} ems={ems}>
				{outcome}
			</Words>
			{summary.winner ? (
				<Words ink={ink} room={room / 1.1} size={early ? 18 : scoreSize} maxScale={1}>
					{early || headlineScore(summary)}
				</Words>
			) : (
				<View style={styles.tiles}>
					{SIDES.map((side) => (
						<SideTile key={side} side={side} {...tile} />
					))}
				</View>
			)}
		</View>
	);
}

const styles = StyleSheet.create({
	words: { fontWeight: '700', textAlign: 'center', includeFontPadding: false },
	tiles: { flexDirection: 'row', justifyContent: 'center', gap: 8, marginTop: 12 },
	tile: { paddingVertical: 10, borderWidth: 1, borderRadius: SHEET_RADIUS },
	name: { flexGrow: 1 },
});
