import { View } from 'react-native';
import { quarterWords } from '../../helpers/board';
import { nameInSentence } from '../../helpers/sides/names';
import { sideOf } from '../../helpers/sides/sides';
import { hasRallySets, hasSets } from '../../helpers/sports/catalog';
import { useMatch } from '../../hooks/useSession';
import { HEIGHTS, ROW } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import Chip from '../Shared/Chip';
import FitText from '../Shared/FitText';
import LastPoint from './LastPoint';
import RallyStrip from './RallyStrip';
import ServePicker from './ServePicker';
import { RedoButton } from './StepButtons';

const PADDING = 6;

function Hint({ width, children }) {
	return (
		<FitText room={width} size={14} maxScale={1} style={useStyles().hint}>
			{children}
		</FitText>
	);
}

function NextQuarter({ width }) {
	const styles = useStyles();
	const rules = useMatch((state) => state.match.score.rules);
	const quarter = useMatch((state) => state.match.score.quarter);
	const canStart = useMatch((state) => state.board.canStartQuarter);
	const nextQuarter = useMatch((state) => state.nextQuarter);
	const now = quarter > rules.quarters ? 'Overtime' : 'Last quarter';
	if (!canStart) return <Hint width={width}>{`${now}. Tap End to finish.`}</Hint>;
	const label = quarterWords(rules, quarter + 1);
	return (
		<Chip
			role="button"
			label={label}
			testID="next-quarter"
			onPress={nextQuarter}
			style={styles.quarter}
		>
			<FitText room={width} size={16} ems={7} style={styles.quarterWords}>
				{label}
			</FitText>
		</Chip>
	);
}

function TennisServer({ width }) {
	const name = useMatch(({ match, board }) => board.server && sideOf(match, board.server).name);
	return name && <Hint width={width}>{`${nameInSentence(name)} to serve`}</Hint>;
}

function contentOf({ match, board }) {
	if (match.score.rules.quarters !== null) return 'quarter';
	if (!hasSets(match.sport)) return null;
	if (board.asksServer) return 'pick';
	return hasRallySets(match.sport) ? 'rallies' : 'server';
}

const CONTENTS = {
	quarter: NextQuarter,
	pick: ServePicker,
	rallies: RallyStrip,
	server: TennisServer,
};

/** The row between the halves and the toolbar. Its content changes, and its height never does. */
export default function PlayRow({ layout }) {
	const styles = useStyles();
	const Content = CONTENTS[useMatch(contentOf)];
	const canRedo = useMatch((state) => state.board.canRedo);
	// Redo keeps its place even while it is away, so that one tap too many presses nothing.
	const hasEvent = useMatch((state) => state.match.log.length > 0);
	const redoWidth = Math.min(120, Math.max(86, layout.playRowWidth * 0.25));
	const width = layout.playRowWidth - 2 * PADDING - (hasEvent ? redoWidth + PADDING : 0);
	return (
		<View style={[styles.row, { width: layout.playRowWidth }]}>
			<View style={{ width }}>{Content && <Content width={width} />}</View>
			{canRedo ? <RedoButton width={redoWidth} /> : <LastPoint />}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	row: { ...ROW, height: HEIGHTS.playRow, gap: PADDING, paddingHorizontal: PADDING, paddingTop: 4 },
	hint: { color: palette.softText, textAlign: 'center' },
	quarter: { flexGrow: 0 },
	quarterWords: { color: palette.text, fontWeight: '700' },
}));
