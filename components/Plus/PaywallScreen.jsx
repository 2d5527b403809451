import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { useIsPlus, usePlus } from '../../hooks/useSession';
import { useLapseWords } from '../../hooks/useTier';
import AppText, { TightText } from '../Shared/AppText';
import Icon from '../Shared/Icon';
import Page from '../Shared/Page';
import RestoreButton from '../Shared/RestoreButton';
import { Row } from '../Shared/RowCard';
import Plans from './Plans';

const BENEFITS = [
	['history', 'Every match, kept', 'Free matches go at midnight. Export as CSV.'],
	['share-variant-outline', 'Share the result', 'As a picture or a line of text.'],
	['account-multiple-outline', 'Saved players and teams', 'Pick names and colours from a list.'],
	['arrow-expand', 'No ads', 'And a bigger playing area.'],
];

export default function PaywallScreen({ navigation }) {
	const isPlus = useIsPlus();
	const lapse = useLapseWords();
	const isFreeOfCharge = usePlus((state) => state.isFreeOfCharge);

	useEffect(() => {
		if (isPlus && navigation.isFocused()) navigation.goBack();
	}, [isPlus, navigation]);

	return (
		<Page title="Score Keeper Plus">
			<TightText kind="title" style={styles.pitch}>
				Keep the whole season
			</TightText>
			{lapse && <AppText>{lapse}</AppText>}
			<View testID="paywall" style={styles.benefits}>
				{BENEFITS.map(([icon, words, hint]) => (
					<Row key={icon} lead={<Icon name={icon} />} kind="strong" words={words} hint={hint} />
				))}
			</View>
			<Plans />
			<RestoreButton kind="link" />
			{isFreeOfCharge && (
				<AppText kind="soft" testID="no-charge" style={styles.note}>
					This version is not connected to an app store. No money is charged.
				</AppText>
			)}
		</Page>
	);
}

const styles = StyleSheet.create({
	pitch: { fontSize: 26 },
	benefits: { flexGrow: 1, marginHorizontal: -12 },
	note: { fontSize: 13, textAlign: 'center' },
});
