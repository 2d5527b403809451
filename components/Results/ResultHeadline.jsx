import { StyleSheet, Text, View } from 'react-native';
import { headlineTally, outcomeWords } from '../../helpers/results/resultWords';
import { longestWordOf, widthOf } from '../../helpers/sides/nameWidth';
import { inkOn } from '../../helpers/sides/sideColors';
import { sideOf } from '../../helpers/sides/sides';
import FitText from '../Shared/FitText';

/** The winner's colour, or a neutral one after a draw or an early end. */
export function paintOf(summary, palette) {
	const color = summary.winner ? sideOf(summary, summary.winner).color : palette.line;
	return { color, ink: inkOn(color) };
}

/** "Falcons win", over the tally with the winner's number first. */
export default function ResultHeadline({ summary, ink, room, size, tallySize }) {
	const outcome = outcomeWords(summary);
	const tally = headlineTally(summary);
	const fontSize = Math.min(tallySize, Math.floor(room / (widthOf(tally) * 1.1)));
	return (
		<View>
			<FitText
				role="heading"
				room={room}
				size={size}
				ems={Math.max(longestWordOf(outcome), widthOf(outcome) / 2.4)}
				style={[styles.words, { color: ink }]}
			>
				{outcome}
			</FitText>
			<Text allowFontScaling={false} style={[styles.words, { color: ink, fontSize }]}>
				{tally}
			</Text>
		</View>
	);
}

const styles = StyleSheet.create({
	words: { fontWeight: '700', textAlign: 'center', includeFontPadding: false },
});
