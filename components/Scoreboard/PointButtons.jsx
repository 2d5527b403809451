import { StyleSheet, View } from 'react-native';
import { RADIUS } from '../../theme/metrics';
import { TightText } from '../Shared/AppText';
import Touchable from '../Touch/Touchable';

function PointButton({ side, name, value, paint, layout, onAdd }) {
	const isTall = !layout.isRoomy && !layout.isLow;
	return (
		<Touchable
			label={`Add ${value} for ${name}`}
			testID={`add-${side}-${value}`}
			style={[styles.button, { backgroundColor: paint.ink }, isTall && styles.tall]}
			repeats
			onPress={() => onAdd(side, value)}
		>
			<TightText style={[styles.label, { color: paint.color }]}>+{value}</TightText>
		</Touchable>
	);
}

export default function PointButtons({ values, ...props }) {
	return (
		<View style={props.layout.isRoomy ? styles.stacked : styles.inRow}>
			{values.map((value) => (
				<PointButton key={value} value={value} {...props} />
			))}
		</View>
	);
}

const styles = StyleSheet.create({
	stacked: { height: '46%', gap: 6, padding: 8 },
	inRow: { flexDirection: 'row', gap: 3, padding: 4 },
	button: { flex: 1, alignItems: 'center', borderRadius: RADIUS },
	tall: { height: 88 },
	label: { fontSize: 26, fontWeight: '700' },
});
