import { useNavigation } from '@react-navigation/native';
import { outcomeWords, overtimeWords, shareText } from '../../helpers/results/resultWords';
import { setTableOf } from '../../helpers/results/setTable';
import { sportOf } from '../../helpers/sports/catalog';
import { joinParts } from '../../helpers/sports/ruleWords';
import MatchCard from './MatchCard';

/** An ended match in a list. `when` is the time that the list is ordered by. */
export default function MatchRow({ summary, when, ...props }) {
	const navigation = useNavigation();
	const { sport, winner, id } = summary;
	return (
		<MatchCard
			label={`${shareText(summary)}, ${when}`}
			testID="match-row"
			title={joinParts(
				sportOf(sport).label,
				overtimeWords(summary),
				!winner && outcomeWords(summary),
			)}
			aside={when}
			sides={summary}
			columns={setTableOf(summary)}
			onPress={() => navigation.navigate('MatchDetail', { id })}
			{...props}
		/>
	);
}
