import { useNavigation } from '@react-navigation/native';
import dayjs from 'dayjs';
import { useStore } from 'zustand';
import { notify } from '../../helpers/device/notify';
import { hasExpired } from '../../helpers/plus/entitlement';
import { countOf } from '../../helpers/sports/ruleWords';
import { useHistory, useIsPlus, usePlus, useSession } from '../../hooks/useSession';
import { useLapseWords } from '../../hooks/useTier';
import AppButton from '../Shared/AppButton';
import AskFirstButton from '../Shared/AskFirstButton';
import RestoreButton from '../Shared/RestoreButton';
import RowCard, { Row } from '../Shared/RowCard';

function statusWords({ status, entitlement }) {
	if (status !== 'plus') return 'Free.';
	const hasEnd = entitlement.expiresAt && !hasExpired(entitlement, Date.now());
	const until = hasEnd ? ` until ${dayjs(entitlement.expiresAt).format('D MMMM YYYY')}` : '';
	return `Plus${entitlement.isTrial ? ' trial' : ''}${until}.`;
}

/** Without Plus there is no other way to these matches, which may have filled the storage. */
function DeleteLockedHistory() {
	const count = useHistory((state) => state.countLocked());
	const removeLocked = useHistory((state) => state.removeLocked);
	// With the entitlement unread, this may be a subscriber.
	const isInDoubt = useStore(useSession().damage).unreadable.length > 0;
	if (count === 0 || isInDoubt) return null;

	async function remove() {
		if (await removeLocked()) notify({ title: 'The locked history is deleted' });
	}

	return (
		<AskFirstButton
			label="Delete locked history"
			testID="delete-history"
			title="Delete your locked history?"
			text={`${countOf(count, 'match', 'matches')} from before today will be gone for good, also if you subscribe again.`}
			onConfirm={remove}
		/>
	);
}

export default function Subscription() {
	const navigation = useNavigation();
	const isPlus = useIsPlus();
	const words = [usePlus(statusWords), useLapseWords()].filter(Boolean).join(' ');
	const isUnchecked = usePlus((state) => state.isStoreUnreachable);
	return (
		<>
			<RowCard>
				<Row
					testID="subscription-status"
					words={words}
					hint={isUnchecked && 'The store could not be reached to check this.'}
				/>
			</RowCard>
			{!isPlus && (
				<AppButton
					kind="main"
					label="See plans"
					testID="see-plans"
					onPress={() => navigation.navigate('Paywall')}
				/>
			)}
			<RestoreButton />
			{!isPlus && <DeleteLockedHistory />}
		</>
	);
}
