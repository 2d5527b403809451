import { createContext, use, useLayoutEffect } from 'react';
import { Keyboard } from 'react-native';
import { Portal } from 'react-native-paper';
import { create } from 'zustand';
import Covered from '../Touch/Covered';

const useOpenCount = create(() => 0);

const IsHosted = createContext(false);

/**
 * Draws its children over the screens. Their props arrive a render late, which moves a text field's
 * cursor, so a dialog that keeps a field's `value` as state goes inside this whole.
 */
export function InDialogHost({ children }) {
	const isHosted = use(IsHosted);
	useLayoutEffect(() => {
		if (isHosted) return;
		// KeyboardAvoidingView does not know of a keyboard that is already up.
		Keyboard.dismiss();
		useOpenCount.setState((count) => count + 1);
		return () => useOpenCount.setState((count) => count - 1);
	}, [isHosted]);
	if (isHosted) return children;
	return (
		<Portal>
			<IsHosted value>{children}</IsHosted>
		</Portal>
	);
}

/** The screens, which take no input while a dialog is open, and the dialogs over them. */
export default function DialogHost({ children }) {
	return (
		<Portal.Host>
			<Covered isCovered={useOpenCount() > 0}>{children}</Covered>
		</Portal.Host>
	);
}
