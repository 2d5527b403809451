import { useState } from 'react';
import { Platform, View } from 'react-native';
import { longestWordOf, widthOf } from '../../helpers/sides/nameWidth';
import { drawnOrder } from '../../helpers/sides/sides';
import { useMatch } from '../../hooks/useSession';
import { TARGET } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import { FingerZoneContext } from '../Touch/createTouchSurface';
import Touchable from '../Touch/Touchable';
import Half from './Half';

/**
 * A browser's keyboard and screen reader can neither hold a name nor use custom actions, so they
 * get a button over it. Fingers pass through.
 */
function RenameKey({ name, onPress }) {
	const styles = useStyles();
	return (
		<FingerZoneContext value={false}>
			<Touchable label={`Rename ${name}`} onPress={onPress} style={styles.key} />
		</FingerZoneContext>
	);
}

export default function Halves({ layout, onRename }) {
	const styles = useStyles();
	const swapped = useMatch((state) => state.match.swapped);
	const names = {
		A: useMatch((state) => state.match.sideA.name),
		B: useMatch((state) => state.match.sideB.name),
	};
	// One size for both names: the longest word fits on a line, and a long name on about two.
	const nameEms = Math.max(
		...Object.values(names).flatMap((name) => [
			longestWordOf(name),
			widthOf(name) / (layout.isLow ? 1 : 1.5),
		]),
	);
	// Both halves make room for the taller name, so that the two scores stay level.
	const [heights, setHeights] = useState({ A: TARGET, B: TARGET });
	function noteHeight(side, textHeight) {
		const height = Math.max(TARGET, textHeight + 8);
		setHeights((all) => (all[side] === height ? all : { ...all, [side]: height }));
	}

	return (
		<View style={styles.halves}>
			{drawnOrder(swapped).map((side) => (
				<View key={side} style={styles.column}>
					<Half
						side={side}
						layout={layout}
						nameEms={nameEms}
						nameHeight={Math.max(heights.A, heights.B)}
						onNameHeight={noteHeight}
						onRename={() => onRename(side)}
					/>
					{Platform.OS === 'web' && <RenameKey name={names[side]} onPress={() => onRename(side)} />}
				</View>
			))}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	halves: {
		flex: 1,
		flexDirection: 'row',
		gap: 2,
		paddingVertical: 1,
		backgroundColor: palette.line,
	},
	column: { flex: 1 },
	key: { position: 'absolute', top: 0, left: 0, right: 0, pointerEvents: 'none' },
}));
