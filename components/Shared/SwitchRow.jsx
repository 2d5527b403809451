import { StyleSheet, View } from 'react-native';
import { Switch } from 'react-native-paper';
import AppText from './AppText';
import Touchable from '../Touch/Touchable';

/** The whole row is the switch, since the drawn one is too small for a thumb. */
export default function SwitchRow({ label, hint, isOn, onChange, testID }) {
	return (
		<Touchable
			role="switch"
			label={label}
			accessibilityHint={hint}
			aria-checked={isOn}
			testID={testID}
			onPress={() => onChange(!isOn)}
			style={styles.row}
		>
			<View style={styles.words}>
				<AppText>{label}</AppText>
				{hint && <AppText kind="soft">{hint}</AppText>}
			</View>
			<View aria-hidden inert style={styles.drawn}>
				<Switch value={isOn} />
			</View>
		</Touchable>
	);
}

const styles = StyleSheet.create({
	row: { flexDirection: 'row', alignItems: 'center', gap: 12 },
	words: { flex: 1 },
	drawn: { pointerEvents: 'none' },
});
