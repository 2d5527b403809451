import dayjs from 'dayjs';
import { keptWords } from '../../helpers/results/resultWords';
import { nameInSentence } from '../../helpers/sides/names';
import { sportOf } from '../../helpers/sports/catalog';
import AppDialog from '../Shared/AppDialog';

function abandonWords({ sport, sideA, sideB, rules }) {
	const names = [sideA, sideB].map(({ name }) => nameInSentence(name)).join(' against ');
	return `${names} (${sportOf(sport).label.toLowerCase()}) will be marked as ended early. ${keptWords(rules)}.`;
}

const reopenWords = ({ endedAt }) =>
	`This result is from ${dayjs(endedAt).format('D MMMM YYYY')}. Reopening takes it back, until you tap Redo or finish the match again.`;

/** One question, for a match in progress that is `inTheWay`, an `oldResult` to reopen, or both. */
export default function AbandonDialog({ inTheWay, oldResult, onConfirm, onCancel }) {
	const words = [oldResult && reopenWords(oldResult), inTheWay && abandonWords(inTheWay)];
	return (
		<AppDialog
			title={inTheWay ? 'Abandon the match in progress?' : 'Reopen this match?'}
			text={words.filter(Boolean).join('\n\n')}
			confirm={{ label: inTheWay ? 'Abandon' : 'Reopen', onPress: onConfirm }}
			onCancel={onCancel}
		/>
	);
}
