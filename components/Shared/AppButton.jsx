import { Button } from 'react-native-paper';
import { usePress } from '../Touch/usePress';
import { BOARD_TEXT_SCALE, RADIUS, TARGET } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/palette';
import { lockedLabel } from './lockedLabel';

const MODES = { main: 'contained', plain: 'outlined', danger: 'outlined', link: 'text' };

export default function AppButton({
	kind = 'plain',
	label,
	isLocked,
	icon,
	style,
	onPress,
	...props
}) {
	const styles = useStyles();
	const palette = usePalette();
	const { ref, isPressed, handlers } = usePress({ onPress, disabled: props.disabled });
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
			contentStyle={[styles.content, isPressed && styles.pressed]}
			labelStyle={[styles.label, !isLocked && !icon && styles.bare]}
			{...handlers}
			{...props}
		>
			{label}
		</Button>
	);
}

const useStyles = themedStyles((palette) => ({
	button: { borderRadius: RADIUS, borderWidth: 1 },
	outlined: { backgroundColor: palette.card },
	bare: { marginHorizontal: 12 },
	content: { minHeight: TARGET },
	pressed: { opacity: 0.65 },
	label: { fontSize: 16, lineHeight: 24, fontWeight: '700', letterSpacing: 0 },
}));
