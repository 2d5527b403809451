import { View } from 'react-native';
import { shortName, widthOf } from '../../helpers/sides/nameWidth';
import { drawnOrder, rivalOf, sideOf } from '../../helpers/sides/sides';
import { useMatch } from '../../hooks/useSession';
import { themedStyles } from '../../theme/palette';
import { TightText } from '../Shared/AppText';
import Chip from '../Shared/Chip';
import FitText, { SMALLEST_TEXT } from '../Shared/FitText';

const QUESTION_WIDTH = 56;
const GAP = 4;

export default function ServePicker({ width }) {
	const styles = useStyles();
	const match = useMatch((state) => state.match);
	const server = useMatch((state) => state.board.server);
	const pickServer = useMatch((state) => state.pickServer);
	// With little room, the question moves into the buttons.
	const hasQuestion = width >= 240;
	const room = (width - GAP - (hasQuestion ? QUESTION_WIDTH + GAP : 0)) / 2 - 6;

	return (
		<View role="radiogroup" aria-label="Who serves?" style={styles.row}>
			{hasQuestion && (
				<TightText allowFontScaling={false} style={[styles.question, !server && styles.accent]}>
					{server ? 'Serving' : 'Who serves?'}
				</TightText>
			)}
			{drawnOrder(match.swapped).map((side) => {
				const { name } = sideOf(match, side);
				const short = shortName(name, sideOf(match, rivalOf(side)).name, room / SMALLEST_TEXT);
				const isChosen = side === server;
				return (
					<Chip
						key={side}
						label={`${name} to serve`}
						isOn={isChosen}
						testID={`first-serve-${side}`}
						onPress={() => pickServer(side)}
						style={styles.choice}
					>
						<FitText
							numberOfLines={1}
							room={room}
							size={14}
							ems={widthOf(short)}
							style={[styles.name, isChosen && styles.accent]}
						>
							{short}
						</FitText>
						{!hasQuestion && (isChosen || !server) && (
							<TightText allowFontScaling={false} style={[styles.caption, styles.accent]}>
								{server ? 'serves' : 'serves?'}
							</TightText>
						)}
					</Chip>
				);
			})}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	row: { flexDirection: 'row', alignItems: 'center', gap: GAP },
	question: { width: QUESTION_WIDTH, color: palette.softText, fontSize: 14, textAlign: 'center' },
	accent: { color: palette.accent, fontWeight: '700' },
	choice: { flex: 1 },
	name: { color: palette.text, fontWeight: '600', textAlign: 'center' },
	caption: { fontSize: 11 },
}));
