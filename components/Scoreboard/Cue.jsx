import { StyleSheet, View } from 'react-native';
import { useMatch } from '../../hooks/useSession';
import { RADIUS } from '../../theme/metrics';
import FitText from '../Shared/FitText';

const FIRST_HINT = 'Tap for a point';

/** Set point, Match point, Deuce or the set just won, in a slot that is always kept free. */
export default function Cue({ side, paint, layout }) {
	const cue = useMatch(({ board }) => board[side].cue ?? (board.awaitsFirstPoint && FIRST_HINT));
	const size = layout.isTablet ? 24 : layout.isRoomy ? 17 : 14;
	const isHint = cue === FIRST_HINT;
	const { color, ink } = paint;
	return (
		<View style={[styles.slot, !layout.isLow && { height: size * 3.3 + 14, paddingTop: 4 }]}>
			{cue && (
				<FitText
					testID={`${isHint ? 'hint' : 'cue'}-${side}`}
					room={layout.isLow ? layout.halfWidth * 0.27 - 12 : layout.halfWidth}
					size={size}
					style={[
						styles.words,
						layout.isLow && styles.narrow,
						isHint ? { color: ink } : [styles.cue, { color, backgroundColor: ink }],
					]}
				>
					{cue}
				</FitText>
			)}
		</View>
	);
}

const styles = StyleSheet.create({
	// A browser loses the finger on an element that goes, so fingers pass through to the half.
	slot: { alignItems: 'center', paddingHorizontal: 2, pointerEvents: 'none' },
	words: { paddingHorizontal: 12, paddingVertical: 4, textAlign: 'center' },
	cue: { borderRadius: RADIUS, overflow: 'hidden', fontWeight: '700' },
	narrow: { paddingHorizontal: 4 },
});
