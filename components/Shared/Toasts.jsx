import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast from 'react-native-toast-message';
import { useSpokenAlert } from '../../hooks/useScreenReader';
import { RADIUS } from '../../theme/metrics';
import { PaletteContext } from '../../theme/palette';
import { night } from '../../theme/palettes/night';
import AppText from './AppText';

/** Dark by day too, and open to taps, so that it never costs a point on the half below it. */
function Message({ text1: title, text2: detail, isVisible, props }) {
	useSpokenAlert(isVisible && [title, detail].filter(Boolean).join('. '));
	if (!isVisible) return null;
	return (
		<PaletteContext value={night}>
			<View role="alert" testID="toast" style={[styles.toast, props.isError && styles.error]}>
				<AppText kind="strong">{title}</AppText>
				{detail && <AppText kind="soft">{detail}</AppText>}
			</View>
		</PaletteContext>
	);
}

const CONFIG = { message: (toast) => <Message {...toast} />, success: () => null };

export default function Toasts() {
	const topOffset = useSafeAreaInsets().top + 8;
	return (
		<View style={styles.layer}>
			<Toast config={CONFIG} topOffset={topOffset} swipeable={false} />
		</View>
	);
}

const styles = StyleSheet.create({
	layer: { position: 'absolute', inset: 0, pointerEvents: 'none' },
	toast: {
		pointerEvents: 'none',
		width: '92%',
		maxWidth: 480,
		gap: 2,
		padding: 12,
		borderRadius: RADIUS,
		borderWidth: 2,
		borderColor: night.accent,
		backgroundColor: night.card,
	},
	error: { borderColor: night.danger },
});
