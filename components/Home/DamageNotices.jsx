import { useStore } from 'zustand';
import { useHistory, useRecord, useSession } from '../../hooks/useSession';
import UnreadableNotice from '../Results/UnreadableNotice';
import AskFirstButton from '../Shared/AskFirstButton';
import Notice from '../Shared/Notice';

const labelsOf = (records) => records.map(({ label }) => label).join(' and ');

export default function DamageNotices() {
	const { damaged, unreadable, dismissDamaged, resetUnreadable } = useStore(useSession().damage);
	const [{ seenUnreadableIds: seen }, updateSettings] = useRecord('settings');
	const unseen = useHistory((state) => state.unreadable).filter(({ id }) => !seen.includes(id));
	const seenUnreadableIds = [...seen, ...unseen.map(({ id }) => id)];

	return (
		<>
			<UnreadableNotice
				unreadable={unseen}
				onDismiss={() => updateSettings((settings) => ({ ...settings, seenUnreadableIds }))}
			/>
			<Notice
				testID="unreadable-notice"
				text={`Your ${labelsOf(unreadable)} could not be read, and are left as they are. Close the app and open it again. If that does not help, reset them.`}
				faults={unreadable}
			>
				<AskFirstButton
					label="Reset"
					verb="Reset"
					testID="reset-unreadable"
					title="Reset what cannot be read?"
					text={`What is stored of your ${labelsOf(unreadable)} will be gone for good, and so may any match that cannot be read now.`}
					onConfirm={resetUnreadable}
				/>
			</Notice>
			<Notice
				testID="repair-notice"
				text={`Damage was found in your ${labelsOf(damaged)}. What could not be read was reset, and no match was changed.`}
				faults={damaged}
				onDismiss={dismissDamaged}
			/>
		</>
	);
}
