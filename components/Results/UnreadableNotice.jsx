import { useHistory } from '../../hooks/useSession';
import AskFirstButton from '../Shared/AskFirstButton';
import Notice from '../Shared/Notice';

export default function UnreadableNotice({ ids, onDismiss }) {
	const remove = useHistory((state) => state.remove);
	if (ids.length === 0) return null;
	const [matches, them] =
		ids.length === 1 ? ['One stored match', 'it'] : [`${ids.length} stored matches`, 'them'];
	return (
		<Notice
			testID="damage-notice"
			text={`${matches} could not be read, and nothing has changed ${them}. Closing the app and opening it again may help.`}
			onDismiss={onDismiss}
		>
			<AskFirstButton
				testID="delete-unreadable"
				title="Delete what cannot be read?"
				text={`${matches} will be gone for good, even if the fault would have passed or a newer version could open ${them}.`}
				onConfirm={() => remove(ids)}
			/>
		</Notice>
	);
}
