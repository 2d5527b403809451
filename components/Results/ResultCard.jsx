import dayjs from 'dayjs';
import { View } from 'react-native';
import { overtimeWords } from '../../helpers/results/resultWords';
import { setTableOf } from '../../helpers/results/setTable';
import { sportOf } from '../../helpers/sports/catalog';
import { joinParts } from '../../helpers/sports/ruleWords';
import { cardOf } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/palette';
import { TightText } from '../Shared/AppText';
import ResultHeadline, { paintOf } from './ResultHeadline';
import SetTable from './SetTable';

const PADDING = 12;

/** An ended match, as Match Detail shows it and as it is shared in a picture. */
export default function ResultCard({ summary, width }) {
	const styles = useStyles();
	const { color, ink } = paintOf(summary, usePalette().card);
	const day = dayjs(summary.startedAt).format('D MMM YYYY');
	const room = width - 2 * (PADDING + 1);
	return (
		<View testID="result-card" style={styles.card}>
			<View style={[styles.part, { backgroundColor: color }]}>
				<TightText style={[styles.caption, { color: ink }]}>
					{joinParts(sportOf(summary.sport).label, overtimeWords(summary), day)}
				</TightText>
				<ResultHeadline summary={summary} ink={ink} room={room} size={30} scoreSize={52} />
			</View>
			<View style={styles.part}>
				<SetTable
					hasHeadings
					summary={summary}
					columns={setTableOf(summary, { withPoints: true })}
					width={room}
				/>
			</View>
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	card: { ...cardOf(palette), overflow: 'hidden' },
	part: { padding: PADDING, paddingBottom: 8 },
	caption: { fontSize: 14, textAlign: 'center' },
}));
