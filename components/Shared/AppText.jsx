import { Text } from 'react-native';
import { useSpokenAlert } from '../../hooks/useScreenReader';
import { BOARD_TEXT_SCALE, PAGE_TEXT_SCALE } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';

export default function AppText({ kind = 'body', style, ...props }) {
	const styles = useStyles();
	return (
		<Text
			maxFontSizeMultiplier={PAGE_TEXT_SCALE}
			role={kind === 'title' || kind === 'section' ? 'heading' : undefined}
			style={[styles.body, styles[kind], style]}
			{...props}
		/>
	);
}

/** Text in a place that cannot grow, such as the board, so system text size enlarges it less. */
export function TightText(props) {
	return <AppText maxFontSizeMultiplier={BOARD_TEXT_SCALE} {...props} />;
}

export function ErrorText({ message, ...props }) {
	useSpokenAlert(message);
	if (!message) return null;
	return (
		<AppText kind="error" role="alert" {...props}>
			{message}
		</AppText>
	);
}

const useStyles = themedStyles((palette) => ({
	body: { color: palette.text, fontSize: 16, fontVariant: ['tabular-nums'] },
	strong: { fontWeight: '700' },
	title: { fontSize: 22, fontWeight: '700' },
	section: { color: palette.softText, fontSize: 15, fontWeight: '700' },
	soft: { color: palette.softText, fontSize: 14 },
	accent: { color: palette.accent, fontSize: 15, fontWeight: '600' },
	error: { color: palette.danger, fontSize: 14 },
}));
