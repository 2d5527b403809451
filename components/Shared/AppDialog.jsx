import { useState } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { Dialog } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FingerZone } from '../Touch/createTouchSurface';
import { useSafeWindow } from '../../hooks/useSafeWindow';
import { BOARD_TEXT_SCALE, SHEET_RADIUS } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import AppButton from './AppButton';
import AppText from './AppText';
import { InDialogHost } from './DialogHost';
import FormScroller from './FormScroller';
import { SubmitContext } from './TextField';

const MARGIN = 12;

/** A dialog's width, and that of its content. */
export function useDialogWidth(isSheet) {
	const window = useSafeWindow();
	const width = isSheet ? Math.min(480, window.width) : Math.min(420, window.width - 2 * MARGIN);
	const padding = isSheet ? 12 : 20;
	return { width, padding, contentWidth: width - 2 * padding };
}

/**
 * Open while it is mounted. `confirm`, `other` and `cancel` are button props, and Return confirms.
 * A tap outside does nothing, since it would drop typed text. A sheet lies under the thumb: its
 * `header(isTight)`, in place of the title, and its `footer` stay in view, and one that `isTall` never
 * changes height.
 */
export default function AppDialog({
	title,
	text,
	header,
	footer,
	isSheet,
	isTall,
	confirm,
	other,
	cancel,
	onCancel,
	children,
}) {
	const styles = useStyles();
	const window = useSafeWindow();
	const { top, bottom, left, right } = useSafeAreaInsets();
	const { width, padding } = useDialogWidth(isSheet);
	const [isTypingInBody, setTypingInBody] = useState(false);
	const [room, setRoom] = useState(window.height + top + bottom);

	const maxHeight = room - top - bottom - (isSheet ? 0 : MARGIN) - MARGIN;
	// A keyboard on a phone on its side leaves room for one field, so the rest scrolls or goes.
	const isTight = maxHeight < (header ? 260 : 220);
	const inset = { paddingHorizontal: padding };
	const ending = (
		<View style={[styles.ending, { paddingBottom: padding }, !isTight && inset]}>
			{footer}
			<View style={styles.actions}>
				<AppButton
					label="Cancel"
					testID="cancel"
					onPress={onCancel}
					style={styles.action}
					{...cancel}
				/>
				{other && <AppButton style={styles.action} {...other} />}
				{confirm && <AppButton kind="main" testID="confirm" style={styles.action} {...confirm} />}
			</View>
		</View>
	);
	const body = (
		<FormScroller
			onFocus={() => setTypingInBody(Boolean(header))}
			style={isTypingInBody && styles.inView}
			contentStyle={[styles.content, inset, { paddingTop: header ? 8 : padding }]}
		>
			{!isTight && !header && <DialogTitle>{title}</DialogTitle>}
			{text && <AppText>{text}</AppText>}
			{children}
			{isTight && ending}
		</FormScroller>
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
							style={[styles.frame, { maxHeight }, isTall && { height: Math.min(maxHeight, 720) }]}
						>
							<SubmitContext value={confirm?.disabled ? undefined : confirm?.onPress}>
								<FingerZone value>
									{header && (
										<View
											onFocus={() => setTypingInBody(false)}
											style={[inset, isTight && isTypingInBody && styles.yielding]}
										>
											{header(isTight)}
										</View>
									)}
									{body}
									{!isTight && ending}
								</FingerZone>
							</SubmitContext>
						</View>
					</Dialog>
				</View>
			</KeyboardAvoidingView>
		</InDialogHost>
	);
}

export function DialogTitle(props) {
	return <AppText kind="title" maxFontSizeMultiplier={BOARD_TEXT_SCALE} {...props} />;
}

const useStyles = themedStyles((palette) => ({
	room: { flex: 1 },
	dialog: { marginVertical: 0, borderRadius: SHEET_RADIUS, backgroundColor: palette.card },
	sheet: { position: 'absolute', borderBottomLeftRadius: 0, borderBottomRightRadius: 0 },
	// Paper gives a dialog's first child a top margin.
	frame: { marginTop: 0 },
	inView: { minHeight: 56 },
	yielding: { flexShrink: 1, overflow: 'hidden' },
	content: { paddingBottom: 4, gap: 10 },
	ending: { gap: 6, paddingTop: 8 },
	actions: { flexDirection: 'row', flexWrap: 'wrap', gap: 8 },
	action: { flexGrow: 1 },
}));
