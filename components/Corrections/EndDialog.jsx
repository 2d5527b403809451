import { keptWords, matchupWords } from '../../helpers/results/resultWords';
import { endFinishes, summaryOf } from '../../helpers/scoring';
import { useMatch } from '../../hooks/useSession';
import AppDialog from '../Shared/AppDialog';

export default function EndDialog({ onClose }) {
	const end = useMatch((state) => state.end);
	const match = useMatch((state) => state.match);
	const [title, outcome] = endFinishes(match.score)
		? ['End the match?', `The result will be ${matchupWords(summaryOf(match))}.`]
		: ['End the match early?', `${keptWords(match.score.rules)}, with no winner.`];

	function confirm() {
		onClose();
		end();
	}

	return (
		<AppDialog
			title={title}
			text={`${outcome} You can undo this.`}
			confirm={{ label: 'End', onPress: confirm }}
			onCancel={onClose}
		/>
	);
}
