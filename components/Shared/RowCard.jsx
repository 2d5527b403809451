import { Children } from 'react';
import { View } from 'react-native';
import { Switch } from 'react-native-paper';
import { cardOf, ROW, TARGET } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import Touchable from '../Touch/Touchable';
import AppText from './AppText';

/** A card with a line between each of its children. */
export default function RowCard({ children }) {
	const styles = useStyles();
	return (
		<View style={styles.card}>
			{Children.toArray(children).map((row, index) => (
				<View key={row.key} style={index > 0 && styles.ruled}>
					{row}
				</View>
			))}
		</View>
	);
}

/** `lead`, then `words` over a `hint`, then the children. With `onPress` it is a button. */
export function Row({ lead, words, hint, kind, children, ...props }) {
	const styles = useStyles();
	const Frame = props.onPress ? Touchable : View;
	return (
		<Frame style={styles.row} {...props}>
			{lead}
			<View style={styles.words}>
				{typeof words === 'string' ? <AppText kind={kind}>{words}</AppText> : words}
				{hint && <AppText kind="soft">{hint}</AppText>}
			</View>
			{children}
		</Frame>
	);
}

/** The whole row is the switch, since the drawn one is too small for a thumb. */
export function SwitchRow({ isOn, onChange, ...row }) {
	return (
		<Row
			role="switch"
			words={row.label}
			accessibilityHint={row.hint}
			aria-checked={isOn}
			onPress={() => onChange(!isOn)}
			{...row}
		>
			<View aria-hidden inert style={useStyles().drawn}>
				<Switch value={isOn} />
			</View>
		</Row>
	);
}

const useStyles = themedStyles((palette) => ({
	card: cardOf(palette),
	ruled: { borderTopWidth: 1, borderColor: palette.line },
	row: { ...ROW, gap: 12, minHeight: TARGET, paddingHorizontal: 12, paddingVertical: 8 },
	words: { flex: 1 },
	drawn: { pointerEvents: 'none' },
}));
