import { Button } from 'react-native-paper';
import { BOARD_TEXT_SCALE, RADIUS, TARGET } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/palette';
import { usePress } from '../Touch/usePress';

const MODES = { main: 'contained', plain: 'outlined', danger: 'outlined', link: 'text' };

/** What a screen reader says in place of the lock icon. */
export const lockedLabel = (label, isLocked) => (isLocked ? `${label}, needs Plus` : label);

export default function AppButton({ kind = 'plain', label, isLocked, icon, style, ...props }) {
	const styles = useStyles();
	const palette = usePalette();
	const { ref, handlers } = usePress(props);
	return (
		<Button
			touchableRef={ref}
			mode={MODES[kind]}
			textColor={{ plain: palette.text, danger: palette.danger }[kind]}
			icon={isLocked ? 'lock-outline' : icon}
			accessibilityLabel={lockedLabel(label, isLocked)}
			// Paper keeps a label on one line, so it cannot grow as far as other text.
			maxFontSizeMultiplier={BOARD_TEXT_SCALE}
			style={[styles.button, MODES[kind] === 'outlined' && styles.outlined, style]}
			contentStyle={styles.content}
			labelStyle={[styles.label, !isLocked && !icon && styles.bare]}
			{...props}
			{...handlers}
		>
			{label}
		</Button>
	);
}

const useStyles = themedStyles((palette) => ({
	button: { borderRadius: RADIUS, borderWidth: 1 },
	outlined: { backgroundColor: palette.card },
	bare: { marginHorizontal: 10 },
	content: { minHeight: TARGET },
	label: { fontSize: 16, lineHeight: 24, fontWeight: '700', letterSpacing: 0 },
}));
