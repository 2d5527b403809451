import { countOf } from '../../helpers/sports/ruleWords';
import { useHistory } from '../../hooks/useSession';
import AskFirstButton from '../Shared/AskFirstButton';
import Notice from '../Shared/Notice';

const matchesIn = ({ length }) => countOf(length, 'stored match', 'stored matches');

/** Only damaged matches can be deleted. One that fails through a bug in the app is kept. */
export default function UnreadableNotice({ unreadable, onDismiss }) {
	const remove = useHistory((state) => state.remove);
	const damaged = unreadable.filter(({ isDamage }) => isDamage);
	const remedy = damaged.length
		? 'Closing the app and opening it again may help.'
		: 'The fault is the app’s, so look for an update.';
	return (
		<Notice
			testID="damage-notice"
			text={`${matchesIn(unreadable)} could not be read. Nothing was changed. ${remedy}`}
			faults={unreadable}
			onDismiss={onDismiss}
		>
			{damaged.length > 0 && (
				<AskFirstButton
					testID="delete-unreadable"
					title="Delete what cannot be read?"
					text={`${matchesIn(damaged)} will be gone for good, even if a relaunch or a newer version would have helped.`}
					onConfirm={() => remove(damaged.map(({ id }) => id))}
				/>
			)}
		</Notice>
	);
}
