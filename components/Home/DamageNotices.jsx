import { useStore } from 'zustand';
import { useHistory, useRecord, useSession } from '../../hooks/useSession';
import AskFirstButton from '../Shared/AskFirstButton';
import Notice from '../Shared/Notice';
import UnreadableNotice from '../Results/UnreadableNotice';

export default function DamageNotices() {
	const damage = useStore(useSession().damage);
	const [damaged, unreadable] = [damage.damagedLabels, damage.unreadableLabels].map((labels) =>
		labels.join(' and '),
	);
	const [{ seenUnreadableIds }, updateSettings] = useRecord('settings');
	const unseenIds = useHistory((state) => state.unreadableIds).filter(
		(id) => !seenUnreadableIds.includes(id),
	);

	const noteSeen = () =>
		updateSettings((settings) => ({
			...settings,
			seenUnreadableIds: [...seenUnreadableIds, ...unseenIds],
		}));

	return (
		<>
			<UnreadableNotice ids={unseenIds} onDismiss={noteSeen} />
			{unreadable !== '' && (
				<Notice
					testID="unreadable-notice"
					text={`Your ${unreadable} could not be read, and are left as they are. Close the app and open it again. If that does not help, reset them.`}
				>
					<AskFirstButton
						verb="Reset"
						testID="reset-unreadable"
						title="Reset what cannot be read?"
						text={`What is stored of your ${unreadable} will be gone for good, and so may any match that cannot be read now.`}
						onConfirm={damage.resetUnreadable}
					/>
				</Notice>
			)}
			{damaged !== '' && (
				<Notice
					testID="repair-notice"
					text={`Damage was found in your ${damaged}. What could not be read was reset, and no match was changed.`}
					onDismiss={damage.dismissDamaged}
				/>
			)}
		</>
	);
}
