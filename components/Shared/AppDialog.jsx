import { useState } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { Dialog } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useSafeWindow } from '../../hooks/useSafeWindow';
import { useFocusOnOpen } from '../../hooks/useScreenReader';
import { ROW, SHEET_RADIUS } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import AppButton from './AppButton';
import AppText, { TightText } from './AppText';
import { InDialogHost } from './DialogHost';
import DialogScroller from './DialogScroller';
import { SubmitContext } from './TextField';

const MARGIN = 12;
const ACTIONS_WIDTH = 296;

/** A dialog's measures. On a phone on its side it is wider, with its footer beside its buttons. */
export function useDialogLayout(isSheet) {
	const window = useSafeWindow();
	const isLow = window.height < 420 && window.width >= 500;
	const width = Math.min(isLow ? 640 : 440, window.width - (isSheet ? 0 : 2 * MARGIN));
	const padding = isSheet || isLow ? 12 : 20;
	const contentWidth = width - 2 * padding;
	const footerWidth = contentWidth - (isLow ? ACTIONS_WIDTH + 8 : 0);
	return { isLow, width, padding, contentWidth, footerWidth };
}

/**
 * Open while it is mounted. `confirm`, `other` and `cancel` are button props, and Return confirms.
 * A tap outside does nothing, since it would drop typed text. The `footer` stays in view. A sheet
 * lies under the thumb, and one that `isTall` never changes height.
 */
export default function AppDialog(props) {
	const { title, text, footer, isSheet, isTall, confirm, other, cancel, onCancel } = props;
	const styles = useStyles();
	const window = useSafeWindow();
	const { top, bottom, left, right } = useSafeAreaInsets();
	const { isLow, width, padding } = useDialogLayout(isSheet);
	const [room, setRoom] = useState(window.height + top + bottom);
	const heading = useFocusOnOpen();

	const maxHeight = room - top - bottom - (isSheet ? 0 : MARGIN) - MARGIN;
	// A keyboard on a phone on its side leaves room for one field, so the buttons scroll with it.
	const isTight = maxHeight < 200;
	const inset = { paddingHorizontal: padding, paddingVertical: isTight ? 2 : padding };
	// Two buttons keep their widths whatever their labels say. Three may need a second line.
	const action = other ? { flexGrow: 1 } : styles.room;
	const actions = (
		<View style={[styles.actions, isLow && styles.room]}>
			<AppButton label="Cancel" testID="cancel" onPress={onCancel} style={action} {...cancel} />
			{other && <AppButton style={action} {...other} />}
			{confirm && <AppButton kind="main" testID="confirm" style={action} {...confirm} />}
		</View>
	);
	const content = (
		<SubmitContext value={confirm?.disabled ? undefined : confirm?.onPress}>
			<DialogScroller contentContainerStyle={{ ...inset, paddingBottom: 4, gap: 8 }}>
				<TightText ref={heading} kind="title" style={isTight && styles.hidden}>
					{title}
				</TightText>
				{text && <AppText>{text}</AppText>}
				{props.children}
				{isTight && actions}
			</DialogScroller>
			<View style={[{ ...inset, paddingTop: 6, columnGap: 8 }, isLow && ROW]}>
				{footer}
				{!isTight && actions}
			</View>
		</SubmitContext>
	);

	return (
		<InDialogHost>
			<KeyboardAvoidingView behavior="padding" style={StyleSheet.absoluteFill}>
				<View style={styles.room} onLayout={(event) => setRoom(event.nativeEvent.layout.height)}>
					<Dialog
						visible
						dismissable={false}
						dismissableBackButton
						onDismiss={onCancel}
						style={[
							styles.dialog,
							{ width, marginLeft: left + (window.width - width) / 2, marginRight: right },
							isSheet && [styles.sheet, { bottom: -bottom, paddingBottom: bottom }],
						]}
					>
						<View
							role="dialog"
							aria-label={title}
							style={[styles.frame, { maxHeight }, isTall && { height: Math.min(maxHeight, 760) }]}
						>
							{content}
						</View>
					</Dialog>
				</View>
			</KeyboardAvoidingView>
		</InDialogHost>
	);
}

const useStyles = themedStyles((palette) => ({
	room: { flex: 1 },
	dialog: { marginVertical: 0, borderRadius: SHEET_RADIUS, backgroundColor: palette.card },
	sheet: { position: 'absolute', borderBottomLeftRadius: 0, borderBottomRightRadius: 0 },
	// Paper gives a dialog's first child a top margin.
	frame: { marginTop: 0 },
	hidden: { display: 'none' },
	actions: { flexDirection: 'row', flexWrap: 'wrap', gap: 8, paddingTop: 4 },
}));
