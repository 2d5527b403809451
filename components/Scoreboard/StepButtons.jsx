import { useWindowDimensions, View } from 'react-native';
import { describeLastEvent } from '../../helpers/board';
import { redone } from '../../helpers/scoring';
import { nameInSentence } from '../../helpers/sides/names';
import { shortName, widthOf } from '../../helpers/sides/nameWidth';
import { rivalOf, sideOf } from '../../helpers/sides/sides';
import { useScoringTaps } from '../../hooks/useScoringTaps';
import { useMatch } from '../../hooks/useSession';
import { BOARD_TEXT_SCALE, cardOf, RADIUS } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/palette';
import FitText from '../Shared/FitText';
import Icon from '../Shared/Icon';
import Touchable from '../Touch/Touchable';
import { useAfterScore } from './AfterScore';
import BoardText from '../Shared/BoardText';

const CAPTION_SIZE = 12;

/** The match's last event, in full for a screen reader and within `ems` for the button. */
function captionsOf(match, ems, swapped) {
	if (match.score.seq === 0) return { spoken: '', shown: 'Nothing yet' };
	const { side, words } = describeLastEvent(match.score, swapped);
	if (!side) return { spoken: words, shown: words };
	const { name } = sideOf(match, side);
	const short = shortName(name, sideOf(match, rivalOf(side)).name, ems - widthOf(` ${words}`));
	return { spoken: `${name} ${words}`, shown: `${nameInSentence(short)} ${words}` };
}

/** Undo or Redo, over the words for the last event of `match`. */
function StepButton({ word, match, swapped, width, kind, ...props }) {
	const styles = useStyles();
	const palette = usePalette();
	const color = { main: palette.accentInk, plain: palette.text, redo: palette.accent }[kind];
	const room = width - 6;
	const scale = Math.min(useWindowDimensions().fontScale, BOARD_TEXT_SCALE);
	const { spoken, shown } = captionsOf(match, room / ((CAPTION_SIZE - 1) * scale), swapped);
	return (
		<Touchable
			repeats
			label={`${word} ${spoken}`.trim()}
			style={[styles[kind], { width }]}
			{...props}
		>
			<View style={styles.title}>
				<Icon name={word.toLowerCase()} size={kind === 'redo' ? 16 : 20} color={color} />
				<BoardText style={[styles.word, kind === 'redo' && styles.smallWord, { color }]}>
					{word}
				</BoardText>
			</View>
			<FitText
				numberOfLines={1}
				room={room}
				size={CAPTION_SIZE}
				ems={widthOf(shown)}
				style={[styles.caption, { color }]}
			>
				{shown}
			</FitText>
		</Touchable>
	);
}

/** On the result it is plain, and reads side A first as the result does. */
export function UndoButton({ width, isOnResult }) {
	const { match } = useAfterScore();
	return (
		<StepButton
			word="Undo"
			kind={isOnResult ? 'plain' : 'main'}
			testID={isOnResult ? 'result-undo' : 'undo'}
			match={match}
			swapped={match.swapped && !isOnResult}
			width={width}
			disabled={useMatch((state) => state.match.score.seq === 0)}
			onPress={useScoringTaps().undo}
		/>
	);
}

export function RedoButton({ width }) {
	const match = useMatch((state) => state.match);
	return (
		<StepButton
			word="Redo"
			kind="redo"
			testID="redo"
			match={redone(match)}
			swapped={match.swapped}
			width={width}
			onPress={useScoringTaps().redo}
		/>
	);
}

const useStyles = themedStyles((palette) => ({
	main: { borderRadius: RADIUS, backgroundColor: palette.accent },
	plain: cardOf(palette),
	redo: { ...cardOf(palette), borderColor: palette.accent },
	title: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: 4 },
	word: { fontSize: 18, fontWeight: '700' },
	smallWord: { fontSize: 14 },
	caption: { fontWeight: '500', textAlign: 'center' },
}));
