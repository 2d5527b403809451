import { Text, View } from 'react-native';
import { hasRallySets, hasSets } from '../../helpers/sports/catalog';
import { useMatch } from '../../hooks/useSession';
import { ROW, TARGET } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/palette';
import { TightText } from '../Shared/AppText';
import Icon from '../Shared/Icon';
import { BackButton } from '../Shared/Page';
import Touchable from '../Touch/Touchable';
import SetStrip from './SetStrip';

export default function TopBar({ layout, onOpenRules }) {
	const styles = useStyles();
	const palette = usePalette();
	const sport = useMatch((state) => state.match.sport);
	const stage = useMatch((state) => state.board.stage);
	const terms = useMatch((state) => state.board.terms);
	const canChange = hasRallySets(sport);
	const sets = hasSets(sport) && (
		<SetStrip width={layout.isLow ? layout.width * 0.44 : layout.width - 8} />
	);

	const ruleLine = (
		<TightText
			role={canChange ? undefined : 'heading'}
			testID={canChange ? undefined : 'rule-line'}
			style={[styles.words, layout.isRoomy && styles.roomy]}
		>
			<Text style={styles.stage}>{stage}</Text>
			{terms && ` · ${terms}`}
		</TightText>
	);

	return (
		<View style={styles.top}>
			<View style={styles.bar}>
				<BackButton />
				{canChange ? (
					<Touchable
						label={`${stage}, ${terms}. Change the rules`}
						testID="rule-line"
						onPress={onOpenRules}
						style={styles.line}
					>
						{ruleLine}
						<Icon name="chevron-down" size={20} color={palette.softText} />
					</Touchable>
				) : (
					<View style={styles.line}>{ruleLine}</View>
				)}
				{layout.isLow && sets}
			</View>
			{!layout.isLow && sets}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	top: { alignItems: 'center' },
	bar: { ...ROW, height: TARGET, alignSelf: 'stretch', paddingHorizontal: 4 },
	line: { ...ROW, flex: 1, justifyContent: 'flex-start' },
	words: { flexShrink: 1, color: palette.softText, fontSize: 14 },
	roomy: { fontSize: 15 },
	stage: { color: palette.accent, fontWeight: '700' },
}));
