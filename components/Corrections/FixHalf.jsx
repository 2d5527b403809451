import { StyleSheet, View } from 'react-native';
import { steppedPoints } from '../../helpers/board';
import { inkOn } from '../../helpers/sides/sideColors';
import { sideOf } from '../../helpers/sides/sides';
import { sportOf } from '../../helpers/sports/catalog';
import { RADIUS, ROW } from '../../theme/metrics';
import { usePalette } from '../../theme/palette';
import { useDialogLayout } from '../Shared/AppDialog';
import { TightText } from '../Shared/AppText';
import FitText from '../Shared/FitText';
import Icon from '../Shared/Icon';
import Stepper from '../Shared/Stepper';
import Touchable from '../Touch/Touchable';

/** One side of Fix's small board: its points now, and whether it serves. */
export default function FixHalf({ match, side, points, serves, setDraft }) {
	const { name, color } = sideOf(match, side);
	const { icon, serve } = sportOf(match.sport);
	const room = useDialogLayout(true).contentWidth / 2 - 12;
	const ink = inkOn(color);
	const setPoints = (text) =>
		setDraft((draft) => ({ ...draft, points: { ...draft.points, [side.toLowerCase()]: text } }));

	return (
		<View style={[styles.half, { backgroundColor: color, borderColor: usePalette().line }]}>
			<FitText room={room} size={15} style={[styles.name, { color: ink }]}>
				{name}
			</FitText>
			<Stepper
				label={`Points of ${name}`}
				testID={`fix-points-${side}`}
				testIDOf={(step) => `fix-${step}-${side}`}
				color={ink}
				selectionColor={`${ink}80`}
				allowFontScaling={false}
				value={points}
				onChangeText={setPoints}
				onStep={(by) => setPoints(steppedPoints(points, by))}
				style={[styles.points, { color: ink, fontSize: points.length > 2 ? 24 : 36 }]}
			/>
			{serve && (
				<Touchable
					role="radio"
					label={`${name} to serve`}
					aria-checked={serves}
					testID={`fix-serve-${side}`}
					onPress={() => setDraft((draft) => ({ ...draft, server: side }))}
					style={[styles.serve, { borderColor: ink }, serves && { backgroundColor: ink }]}
				>
					{serves && <Icon name={icon} size={16} color={color} />}
					<TightText style={[styles.serveWords, { color: serves ? color : ink }]}>
						{serves ? 'Serving' : 'Give the serve'}
					</TightText>
				</Touchable>
			)}
		</View>
	);
}

const styles = StyleSheet.create({
	half: { flex: 1, borderWidth: 1, borderRadius: RADIUS },
	name: { flexGrow: 1, padding: 4, paddingTop: 8, fontWeight: '700', textAlign: 'center' },
	points: { flex: 1, height: 52, paddingVertical: 0 },
	serve: { ...ROW, gap: 4, margin: 4, borderWidth: 1, borderRadius: RADIUS },
	serveWords: { fontSize: 14, fontWeight: '600' },
});
