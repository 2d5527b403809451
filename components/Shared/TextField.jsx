import { createContext, useContext, useRef } from 'react';
import { TextInput } from 'react-native';
import { selectText } from '../../helpers/device/views';
import { BOARD_TEXT_SCALE, cardOf, PAGE_TEXT_SCALE, TARGET } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/palette';

/** What Return does in the fields below it. */
export const SubmitContext = createContext(undefined);

export default function TextField({ label, hasError, isNumber, onChangeText, style, ...props }) {
	const styles = useStyles();
	const palette = usePalette();
	const input = useRef(null);
	const typed = useRef(null);

	// Not selectTextOnFocus: Android selects again when the text wraps, and iOS not on autoFocus.
	function selectAll() {
		const before = typed.current;
		const { length } = props.value ?? before ?? props.defaultValue;
		requestAnimationFrame(() => {
			if (input.current?.isFocused() && typed.current === before) selectText(input.current, length);
		});
	}

	function change(text) {
		typed.current = text;
		onChangeText(text);
	}

	return (
		<TextInput
			ref={input}
			aria-label={label}
			aria-invalid={Boolean(hasError)}
			inputMode={isNumber ? 'numeric' : 'text'}
			autoCapitalize={isNumber ? 'none' : 'words'}
			autoCorrect={false}
			autoComplete="off"
			enterKeyHint="done"
			disableFullscreenUI
			keyboardAppearance={palette.isDark ? 'dark' : 'light'}
			maxFontSizeMultiplier={isNumber ? BOARD_TEXT_SCALE : PAGE_TEXT_SCALE}
			placeholderTextColor={palette.softText}
			onFocus={selectAll}
			onChangeText={change}
			onSubmitEditing={useContext(SubmitContext)}
			style={[styles.field, isNumber && styles.number, style, hasError && styles.error]}
			{...props}
		/>
	);
}

const useStyles = themedStyles((palette) => ({
	field: {
		...cardOf(palette),
		borderColor: palette.edge,
		minHeight: TARGET,
		paddingHorizontal: 12,
		color: palette.text,
		fontSize: 16,
	},
	number: {
		minWidth: 0,
		paddingHorizontal: 0,
		textAlign: 'center',
		fontSize: 20,
		fontVariant: ['tabular-nums'],
	},
	error: { borderColor: palette.danger },
}));
