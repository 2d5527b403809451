import { Pressable, StyleSheet } from 'react-native';
import { TARGET } from '../../theme/metrics';
import { PRESSED_OPACITY, usePress } from './usePress';

/** Anything that can be tapped: it has a role and a label, fits a thumb, and shows the press. */
export default function Touchable({ label, style, onPress, onHold, repeats, tapKey, ...props }) {
	const { disabled } = props;
	const { ref, handlers } = usePress({ onPress, onHold, repeats, tapKey, disabled });
	return (
		<Pressable
			ref={ref}
			role="button"
			aria-label={label}
			android_disableSound
			style={({ pressed }) => [styles.target, style, pressed && styles.pressed]}
			{...handlers}
			{...props}
		/>
	);
}

const styles = StyleSheet.create({
	target: { minWidth: TARGET, minHeight: TARGET, justifyContent: 'center', userSelect: 'none' },
	pressed: { opacity: PRESSED_OPACITY },
});
