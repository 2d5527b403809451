import { useNavigation } from '@react-navigation/native';
import dayjs from 'dayjs';
import { StyleSheet, View } from 'react-native';
import { usePlusGate } from '../../hooks/usePlusGate';
import { useHistory, usePlus } from '../../hooks/useSession';
import AppButton from '../Shared/AppButton';
import AppText from '../Shared/AppText';
import MatchRow from '../Results/MatchRow';

// A clock that was once wrong leaves an end in the future.
const endWords = (end) => end.format(end.isSame(dayjs(), 'day') ? 'HH:mm' : 'D MMM, HH:mm');

export default function TodayList() {
	const navigation = useNavigation();
	const { isPlus, gate } = usePlusGate();
	const today = useHistory((state) => state.today);
	const lastProtectedId = usePlus((state) => state.lastProtectedId);
	const goesAtMidnight = today.some(({ id }) => id > lastProtectedId);

	return (
		<>
			<View style={styles.heading}>
				<AppText kind="section" testID="today-heading" style={styles.title}>
					Today
					{goesAtMidnight && <AppText kind="soft"> · kept until midnight</AppText>}
				</AppText>
				<AppButton
					kind="link"
					label="History"
					testID="history-link"
					isLocked={!isPlus}
					onPress={gate(() => navigation.navigate('History'))}
				/>
			</View>
			{today.map((summary) => (
				<MatchRow key={summary.id} summary={summary} when={endWords(dayjs(summary.endedAt))} />
			))}
			{today.length === 0 && (
				<AppText kind="soft">No results yet today. Pick a sport to start.</AppText>
			)}
		</>
	);
}

const styles = StyleSheet.create({
	heading: { flexDirection: 'row', alignItems: 'center', marginRight: -12, marginBottom: -8 },
	title: { flex: 1 },
});
