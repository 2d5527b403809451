import { Pressable, StyleSheet } from 'react-native';
import { usePress } from './usePress';
import { TARGET } from '../../theme/metrics';

/** Anything that can be tapped: it has a role and a label, fits a thumb, and shows the press. */
export default function Touchable({
	label,
	style,
	pressedStyle = styles.pressed,
	onPress,
	onHold,
	repeats,
	tapKey,
	disabled,
	...props
}) {
	const { ref, isPressed, handlers } = usePress({ onPress, onHold, repeats, tapKey, disabled });
	return (
		<Pressable
			ref={ref}
			role="button"
			aria-label={label}
			android_disableSound
			disabled={disabled}
			style={({ pressed }) => [
				styles.target,
				style,
				(pressed || isPressed) && pressedStyle,
				disabled && styles.disabled,
			]}
			{...handlers}
			{...props}
		/>
	);
}

const styles = StyleSheet.create({
	target: { minWidth: TARGET, minHeight: TARGET, justifyContent: 'center', userSelect: 'none' },
	pressed: { opacity: 0.65 },
	disabled: { opacity: 0.4 },
});
