import { View } from 'react-native';
import { usePalette } from '../../theme/palette';

/** The ring keeps Black visible at night and White by day. */
export default function ColorDot({ color, size = 28, children }) {
	const palette = usePalette();
	const style = {
		width: size,
		height: size,
		alignItems: 'center',
		justifyContent: 'center',
		borderRadius: size / 2,
		borderWidth: 1,
		borderColor: palette.softText,
		backgroundColor: color,
	};
	return <View style={style}>{children}</View>;
}
