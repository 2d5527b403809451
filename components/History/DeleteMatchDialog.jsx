import { matchupWords } from '../../helpers/results/resultWords';
import { useHistory } from '../../hooks/useSession';
import { AskFirst } from '../Shared/AskFirstButton';

export default function DeleteMatchDialog({ summary, onClose, onDeleted }) {
	const remove = useHistory((state) => state.remove);
	return (
		<AskFirst
			title="Delete this match?"
			text={`${matchupWords(summary)} will be gone for good.`}
			onConfirm={async () => (await remove([summary.id])) && onDeleted?.()}
			onCancel={onClose}
		/>
	);
}
