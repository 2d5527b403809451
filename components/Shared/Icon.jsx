import MaterialCommunityIcons from '@expo/vector-icons/MaterialCommunityIcons';
import { memo } from 'react';
import { View } from 'react-native';
import { usePalette } from '../../theme/palette';

// Started while storage is read, or each icon on Home would be drawn a second time.
MaterialCommunityIcons.loadFont();

/** Decoration only. The box holds its place while the icon font loads. */
function Icon({ name, size = 24, color }) {
	const palette = usePalette();
	return (
		<View aria-hidden style={{ width: size, height: size }}>
			<MaterialCommunityIcons name={name} size={size} color={color ?? palette.accent} />
		</View>
	);
}

export default memo(Icon);
