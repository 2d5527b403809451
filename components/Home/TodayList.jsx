import { useNavigation } from '@react-navigation/native';
import dayjs from 'dayjs';
import { StyleSheet, View } from 'react-native';
import { useHistory } from '../../hooks/useSession';
import { useMidnightWords, usePlusGate } from '../../hooks/useTier';
import { MatchRow } from '../Results/MatchCard';
import AppButton from '../Shared/AppButton';
import AppText from '../Shared/AppText';

// A clock that was once wrong leaves an end in the future.
const endWords = (end) => end.format(end.isSame(dayjs(), 'day') ? 'HH:mm' : 'D MMM, HH:mm');

export default function TodayList() {
	const navigation = useNavigation();
	const { isPlus, gate } = usePlusGate();
	const today = useHistory((state) => state.today);
	const midnight = useMidnightWords(Math.max(...today.map(({ id }) => id)));

	return (
		<>
			<View style={styles.heading}>
				<AppText kind="section" testID="today-heading" style={styles.title}>
					Today
					{midnight && <AppText kind="soft"> · {midnight}</AppText>}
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
