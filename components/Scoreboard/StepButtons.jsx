import { memo } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { describeLastEvent } from '../../helpers/board';
import { redone } from '../../helpers/scoring';
import { nameInSentence } from '../../helpers/sides/names';
import { shortName, widthOf } from '../../helpers/sides/nameWidth';
import { rivalOf, sideOf } from '../../helpers/sides/sides';
import { useScoringTaps } from '../../hooks/useScoringTaps';
import { useMatch } from '../../hooks/useSession';
import { BOARD_TEXT_SCALE, cardOf, HEIGHTS, RADIUS } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/palette';
import { TightText } from '../Shared/AppText';
import FitText from '../Shared/FitText';
import Icon from '../Shared/Icon';
import Touchable from '../Touch/Touchable';

const CAPTION_SIZE = 12;

/** The match's last event, in full for a screen reader and within `ems` for the button. */
function captionsOf(match, ems) {
	if (match.score.seq === 0) return { spoken: '', shown: 'Nothing yet' };
	const { side, words } = describeLastEvent(match.score, match.swapped);
	if (!side) return { spoken: words, shown: words };
	const { name } = sideOf(match, side);
	const short = shortName(name, sideOf(match, rivalOf(side)).name, ems - widthOf(` ${words}`));
	return { spoken: `${name} ${words}`, shown: `${nameInSentence(short)} ${words}` };
}

const Title = memo(function Title({ word, color, isSmall }) {
	const styles = useStyles();
	return (
		<View style={styles.title}>
			<Icon name={word.toLowerCase()} size={isSmall ? 16 : 20} color={color} />
			<TightText style={[styles.word, isSmall && styles.smallWord, { color }]}>{word}</TightText>
		</View>
	);
});

/** Undo or Redo, over the words for the last event of `match`. */
function StepButton({ word, match, width, kind, ...props }) {
	const styles = useStyles();
	const palette = usePalette();
	const color =
		palette[{ main: 'accentInk', plain: 'text', redo: 'accent', off: 'softText' }[kind]];
	const room = width - 6;
	const scale = Math.min(useWindowDimensions().fontScale, BOARD_TEXT_SCALE);
	const { spoken, shown } = captionsOf(match, room / ((CAPTION_SIZE - 1) * scale));
	return (
		<Touchable
			repeats
			label={`${word} ${spoken}`.trim()}
			style={[styles[kind], { width }]}
			{...props}
		>
			<Title word={word} color={color} isSmall={kind === 'redo'} />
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

function UndoButton({ width, isOnResult }) {
	const match = useMatch((state) => state.match);
	const disabled = match.score.seq === 0;
	return (
		<StepButton
			word="Undo"
			kind={isOnResult ? 'plain' : disabled ? 'off' : 'main'}
			testID={isOnResult ? 'result-undo' : 'undo'}
			match={match}
			width={width}
			disabled={disabled}
			onPress={useScoringTaps().undo}
		/>
	);
}

/** The bottom row of both the board and the result, which keeps Undo in one place under the thumb. */
export function UndoRow({ layout, isOnResult, left, right }) {
	const styles = useStyles();
	return (
		<View style={[styles.row, { width: layout.toolbarWidth }]}>
			<View style={styles.flank}>{left}</View>
			<UndoButton width={layout.undoWidth} isOnResult={isOnResult} />
			<View style={styles.flank}>{right}</View>
		</View>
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
			width={width}
			onPress={useScoringTaps().redo}
		/>
	);
}

const useStyles = themedStyles((palette) => ({
	row: { height: HEIGHTS.toolbar, flexDirection: 'row', gap: 4, padding: 4, paddingVertical: 6 },
	flank: { flex: 1, flexDirection: 'row' },
	main: { borderRadius: RADIUS, backgroundColor: palette.accent },
	plain: cardOf(palette),
	off: { borderRadius: RADIUS, backgroundColor: palette.line },
	redo: { ...cardOf(palette), borderColor: palette.accent },
	title: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: 4 },
	word: { fontSize: 18, fontWeight: '700' },
	smallWord: { fontSize: 14 },
	caption: { fontWeight: '500', textAlign: 'center' },
}));
