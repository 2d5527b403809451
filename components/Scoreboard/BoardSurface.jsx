import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { AccessibilityInfo, View } from 'react-native';
import { FingerZone } from '../Touch/createTouchSurface';
import { themedStyles } from '../../theme/palette';
import Covered from '../Touch/Covered';
import AfterScore from './AfterScore';

/** A browser cannot tell, and always answers yes. */
function useMayHaveScreenReader() {
	const [isOn, setOn] = useState(true);
	useEffect(() => {
		AccessibilityInfo.isScreenReaderEnabled().then(setOn);
		const listener = AccessibilityInfo.addEventListener('screenReaderChanged', setOn);
		return () => listener?.remove();
	}, []);
	return isOn;
}

/**
 * The board and its result. Android sends every finger to the first one's view, and they are all
 * lost if that view goes, so this view takes them. That would hide the board from TalkBack.
 */
export default function BoardSurface({ children }) {
	const styles = useStyles();
	const takesAllTouches = !useMayHaveScreenReader();
	return (
		<Covered isCovered={!useIsFocused()}>
			<View collapsable={false} style={[styles.board, takesAllTouches && styles.solid]}>
				<FingerZone value>
					<AfterScore>{children}</AfterScore>
				</FingerZone>
			</View>
		</Covered>
	);
}

const useStyles = themedStyles((palette) => ({
	board: { flex: 1, backgroundColor: palette.page, userSelect: 'none', touchAction: 'none' },
	solid: { pointerEvents: 'box-only' },
}));
