import { StyleSheet } from 'react-native';
import Touchable from '../Touch/Touchable';
import { lockedLabel } from './AppButton';
import Icon from './Icon';

export default function IconButton({ icon, label, color, isLocked, style, ...props }) {
	return (
		<Touchable label={lockedLabel(label, isLocked)} style={[styles.button, style]} {...props}>
			{isLocked && <Icon name="lock-outline" size={14} color={color} />}
			<Icon name={icon} color={color} />
		</Touchable>
	);
}

const styles = StyleSheet.create({
	button: { flexDirection: 'row', alignItems: 'center' },
});
