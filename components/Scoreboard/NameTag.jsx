import { StyleSheet } from 'react-native';
import FitText from '../Shared/FitText';
import Touchable from '../Touch/Touchable';

export const RENAME_ACTION = [{ name: 'rename', label: 'Rename' }];

/** A tap scores like the rest of the half; a long press renames and never scores. */
export default function NameTag({
	side,
	name,
	ems,
	height,
	paint,
	layout,
	onHeight,
	onTap,
	onRename,
}) {
	return (
		<Touchable
			repeats
			tapKey={side}
			// A half that scores speaks for its name; basketball's does not.
			role={undefined}
			accessible={!onTap}
			accessibilityActions={RENAME_ACTION}
			onAccessibilityAction={onRename}
			tabIndex={-1}
			testID={`name-${side}`}
			onPress={onTap}
			onHold={onRename}
			style={[styles.tag, { minHeight: height }]}
		>
			<FitText
				room={layout.halfWidth - 14}
				size={layout.isTablet ? 36 : 22}
				ems={ems}
				onLayout={(event) => onHeight(side, event.nativeEvent.layout.height)}
				style={[styles.name, { color: paint.ink }]}
			>
				{name}
			</FitText>
		</Touchable>
	);
}

const styles = StyleSheet.create({
	tag: { paddingHorizontal: 6, paddingTop: 6, paddingBottom: 2 },
	name: { fontWeight: '700', textAlign: 'center' },
});
