import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { useOnForeground } from '../../hooks/useOnForeground';
import { useHistory, useRecord } from '../../hooks/useSession';
import { usePlusGate } from '../../hooks/useTier';
import AdBanner from '../Shared/AdBanner';
import AppText from '../Shared/AppText';
import IconButton from '../Shared/IconButton';
import Page from '../Shared/Page';
import DamageNotices from './DamageNotices';
import ResumeCards from './ResumeCards';
import SportGrid from './SportGrid';
import TodayList from './TodayList';

export default function HomeScreen({ navigation }) {
	const { isPlus, gate } = usePlusGate();
	const [players] = useRecord('players');
	const openPlayers = () => navigation.navigate('Players');
	const scroller = useRef(null);
	const showTop = useCallback(() => scroller.current?.scrollTo({ y: 0, animated: false }), []);

	const refreshRecent = useHistory((state) => state.refreshRecent);
	const refresh = useCallback(() => void refreshRecent(), [refreshRecent]);
	useFocusEffect(refresh);
	useOnForeground(refresh);

	return (
		<Page header={<AdBanner />} scrollRef={scroller}>
			<View style={styles.top}>
				<AppText kind="title" allowFontScaling={false} style={styles.brand}>
					SCORE{' '}
					<AppText kind="title" role={undefined} allowFontScaling={false}>
						KEEPER
					</AppText>
				</AppText>
				<IconButton
					icon="account-multiple-outline"
					label="Players and Teams"
					testID="players-link"
					isLocked={!isPlus}
					// A lapsed subscriber can still look at what they saved.
					onPress={players.length ? openPlayers : gate(openPlayers)}
				/>
				<IconButton
					icon="cog-outline"
					label="Settings"
					testID="settings-link"
					onPress={() => navigation.navigate('Settings')}
				/>
			</View>
			<ResumeCards onNewMatch={showTop} />
			<DamageNotices />
			<SportGrid />
			<TodayList />
		</Page>
	);
}

const styles = StyleSheet.create({
	top: { flexDirection: 'row', alignItems: 'center', marginRight: -12 },
	brand: { flex: 1, fontWeight: '300', letterSpacing: 0.5 },
});
