import { useEffect, useId, useLayoutEffect, useState } from 'react';
import { Keyboard, Platform, StyleSheet, View } from 'react-native';
import { create } from 'zustand';
import Covered from '../Touch/Covered';

const useDialogs = create(() => []);

const changeDialog = (id, changes) =>
	useDialogs.setState((all) => {
		const known = all.some((one) => one.id === id) ? all : [...all, { id }];
		return known.map((one) => (one.id === id ? { ...one, ...changes } : one));
	}, true);

/** Draws its children in the DialogHost, over the screens. */
export function InDialogHost({ children }) {
	const id = useId();
	useLayoutEffect(() => changeDialog(id, { children, isOpen: true }));
	useLayoutEffect(() => {
		// KeyboardAvoidingView does not know of a keyboard that is already up.
		Keyboard.dismiss();
		return () => changeDialog(id, { isOpen: false });
	}, [id]);
	return null;
}

/**
 * A closed dialog stays, hidden, while a finger that landed on it is down. Android sends every
 * later finger to that one's view, and without the view the board would get none of them.
 */
function Slot({ id, isOpen, children }) {
	const [isTouched, setTouched] = useState(false);
	useEffect(() => {
		if (isOpen || isTouched) return;
		useDialogs.setState((all) => all.filter((one) => one.id !== id), true);
	}, [id, isOpen, isTouched]);
	return (
		<View
			onTouchStart={() => setTouched(Platform.OS === 'android')}
			onTouchEnd={({ nativeEvent }) => nativeEvent.touches.length === 0 && setTouched(false)}
			onTouchCancel={() => setTouched(false)}
			style={isOpen ? StyleSheet.absoluteFill : styles.hidden}
		>
			<Covered isCovered={!isOpen}>{(isOpen || isTouched) && children}</Covered>
		</View>
	);
}

/** The screens, which take no input while a dialog is open, and the dialogs over them. */
export default function DialogHost({ children }) {
	const dialogs = useDialogs();
	return (
		<>
			<Covered isCovered={dialogs.some(({ isOpen }) => isOpen)}>{children}</Covered>
			{dialogs.map((dialog) => (
				<Slot key={dialog.id} {...dialog} />
			))}
		</>
	);
}

const styles = StyleSheet.create({ hidden: { display: 'none' } });
