import { ScrollView } from 'react-native';
import { PAGE_PADDING, RADIUS } from '../../theme/metrics';
import { PaletteContext, themedStyles, usePalette, useSystemPalette } from '../../theme/palette';
import Touchable from '../Touch/Touchable';
import AppText from './AppText';

function Message({ title, detail, action, onAction }) {
	const styles = useStyles();
	return (
		<ScrollView style={styles.page} contentContainerStyle={styles.content}>
			{title && (
				<>
					<AppText kind="title" style={styles.centred}>
						{title}
					</AppText>
					<AppText style={styles.centred}>{detail}</AppText>
					<Touchable label={action} testID="recover" onPress={onAction} style={styles.button}>
						<AppText kind="strong" style={styles.buttonText}>
							{action}
						</AppText>
					</Touchable>
				</>
			)}
		</ScrollView>
	);
}

/** Stands in for the whole app, so it needs no provider. With no title it is the blank page. */
export default function MessagePage(props) {
	const systemPalette = useSystemPalette();
	return (
		<PaletteContext value={usePalette() ?? systemPalette}>
			<Message {...props} />
		</PaletteContext>
	);
}

const useStyles = themedStyles((palette) => ({
	page: { flex: 1, backgroundColor: palette.page },
	content: {
		flexGrow: 1,
		alignItems: 'center',
		justifyContent: 'center',
		gap: 12,
		padding: 2 * PAGE_PADDING,
	},
	centred: { textAlign: 'center' },
	button: {
		marginTop: 8,
		paddingHorizontal: 32,
		borderRadius: RADIUS,
		backgroundColor: palette.accent,
	},
	buttonText: { color: palette.accentInk },
}));
