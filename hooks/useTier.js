import { useNavigation } from '@react-navigation/native';
import { countOf } from '../helpers/sports/ruleWords';
import { useHistory, useIsPlus, usePlus } from './useSession';

/** `gate(action)` is the action for a subscriber, and the way to the Paywall for anyone else. */
export function usePlusGate() {
	const isPlus = useIsPlus();
	const navigation = useNavigation();
	return { isPlus, gate: (action) => (isPlus ? action : () => navigation.navigate('Paywall')) };
}

/** "kept until midnight" for a match that the purge will take, and false for any other. */
export const useMidnightWords = (id) =>
	usePlus((state) => state.status !== 'plus' && id > state.lastProtectedId) &&
	'kept until midnight';

/** What a past subscriber is told of their history, and false for anyone else. */
export function useLapseWords() {
	const { status, entitlement, lastProtectedId } = usePlus();
	const hasLapsed = status !== 'plus' && (entitlement?.productId || lastProtectedId > 0);
	const count = useHistory((state) => hasLapsed && state.countLocked());
	if (!hasLapsed) return false;
	if (entitlement?.isPlus !== false) return 'Plus is locked until the store confirms it.';
	const kept = ` Subscribe again to open the ${countOf(count, 'match', 'matches')} that it kept.`;
	return `Plus has ended.${count ? kept : ''}`;
}
