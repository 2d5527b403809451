import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { earlyWords, overtimeWords, shareText } from '../../helpers/results/resultWords';
import { setTableOf } from '../../helpers/results/setTable';
import { sportOf } from '../../helpers/sports/catalog';
import { joinParts } from '../../helpers/sports/ruleWords';
import { useSafeWindow } from '../../hooks/useSafeWindow';
import { cardOf, chosenOf } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import AppText from '../Shared/AppText';
import Touchable from '../Touch/Touchable';
import SetTable from './SetTable';

const PADDING = 12;

/** A match's set table as a button across the page. `isMain` is for the one to resume. */
export default function MatchCard({ title, aside, summary, columns, isMain, ...props }) {
	const styles = useStyles();
	const width = useSafeWindow().pageWidth - 2 * (PADDING + 1);
	return (
		<Touchable style={[styles.card, isMain && styles.main]} {...props}>
			<View style={styles.top}>
				<AppText kind={isMain ? 'accent' : 'soft'}>{title}</AppText>
				<AppText kind="soft">{aside}</AppText>
			</View>
			<SetTable summary={summary} columns={columns ?? setTableOf(summary)} width={width} />
		</Touchable>
	);
}

/** An ended match in a list. `when` is the time that the list is ordered by. */
export function MatchRow({ summary, when, ...props }) {
	const navigation = useNavigation();
	const ending = earlyWords(summary) || (!summary.winner && 'Draw');
	return (
		<MatchCard
			label={`${shareText(summary)}, ${when}`}
			testID="match-row"
			title={joinParts(sportOf(summary.sport).label, overtimeWords(summary), ending)}
			aside={when}
			summary={summary}
			onPress={() => navigation.navigate('MatchDetail', { id: summary.id })}
			{...props}
		/>
	);
}

const useStyles = themedStyles((palette) => ({
	card: { ...cardOf(palette), gap: 2, paddingHorizontal: PADDING, paddingVertical: 8 },
	main: { ...chosenOf(palette), paddingVertical: 12 },
	top: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: 8 },
}));
