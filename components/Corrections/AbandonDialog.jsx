import { keptWords } from '../../helpers/results/resultWords';
import { nameInSentence } from '../../helpers/sides/names';
import { sportOf } from '../../helpers/sports/catalog';
import AppDialog from '../Shared/AppDialog';

export default function AbandonDialog({ summary, onConfirm, onCancel }) {
	const sport = sportOf(summary.sport).label.toLowerCase();
	const names = [summary.sideA, summary.sideB].map(({ name }) => nameInSentence(name));
	return (
		<AppDialog
			title="Abandon the match in progress?"
			text={`${names.join(' against ')} (${sport}) will be marked as ended early. ${keptWords(summary.rules)}.`}
			confirm={{ label: 'Abandon', onPress: onConfirm }}
			onCancel={onCancel}
		/>
	);
}
