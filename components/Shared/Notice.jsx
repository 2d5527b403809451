import { View } from 'react-native';
import { cardOf } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import AppText from './AppText';
import IconButton from './IconButton';

const MOST_CAUSES = 3;

/** Shown while there are `faults`, with the `cause` of each. */
export default function Notice({ text, faults, onDismiss, testID, children }) {
	const styles = useStyles();
	if (faults.length === 0) return null;
	const causes = [...new Set(faults.map(({ cause }) => cause))].slice(0, MOST_CAUSES);
	return (
		<View role="alert" testID={testID} style={styles.notice}>
			<View style={styles.body}>
				<AppText style={styles.text}>{text}</AppText>
				<AppText kind="soft">{causes.join(' ')}</AppText>
				{children}
			</View>
			{onDismiss && <IconButton icon="close" label="Dismiss" onPress={onDismiss} />}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	notice: {
		...cardOf(palette),
		borderColor: palette.danger,
		flexDirection: 'row',
		alignItems: 'flex-start',
	},
	body: { flex: 1, alignItems: 'flex-start', gap: 8, padding: 12 },
	text: { fontSize: 14 },
}));
