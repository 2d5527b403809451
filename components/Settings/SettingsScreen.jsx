import Constants from 'expo-constants';
import { StyleSheet } from 'react-native';
import { useRecord } from '../../hooks/useSession';
import AppText from '../Shared/AppText';
import { Choices } from '../Shared/Chip';
import Page from '../Shared/Page';
import RowCard, { SwitchRow } from '../Shared/RowCard';
import Subscription from './Subscription';

const APPEARANCES = [
	{ id: 'day', label: 'Day' },
	{ id: 'night', label: 'Night' },
	{ id: 'system', label: 'System' },
];

export default function SettingsScreen() {
	const [settings, update] = useRecord('settings');
	const setter = (key) => (value) => update((before) => ({ ...before, [key]: value }));

	return (
		<Page title="Settings">
			<AppText kind="section">Appearance</AppText>
			<Choices
				label="Appearance"
				testID="appearance"
				options={APPEARANCES}
				chosenId={settings.appearance}
				onChoose={({ id }) => setter('appearance')(id)}
			/>
			<RowCard>
				<SwitchRow
					label="Vibration"
					hint="A light pulse on each point"
					testID="vibration"
					isOn={settings.vibration}
					onChange={setter('vibration')}
				/>
				<SwitchRow
					label="Usage statistics"
					hint="Anonymous, with no names or scores"
					testID="stats-consent"
					isOn={settings.statsConsent === true}
					onChange={setter('statsConsent')}
				/>
			</RowCard>
			<AppText kind="section" style={styles.section}>
				Subscription
			</AppText>
			<Subscription />
			<AppText kind="soft" style={styles.section}>
				Version {Constants.expoConfig.version}
			</AppText>
		</Page>
	);
}

const styles = StyleSheet.create({ section: { marginTop: 12 } });
