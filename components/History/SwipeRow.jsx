import dayjs from 'dayjs';
import { memo, useRef } from 'react';
import { Platform, View } from 'react-native';
import { GestureHandlerRootView, Swipeable } from 'react-native-gesture-handler';
import { CENTRED, RADIUS } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/palette';
import { MatchRow } from '../Results/MatchCard';
import Icon from '../Shared/Icon';

const DELETE_ACTION = [{ name: 'delete', label: 'Delete' }];

export const SwipeArea = GestureHandlerRootView;

/** The only user of gesture-handler, whose plain Swipeable is gone in its version 3. */
function SwipeRow({ summary, onDelete }) {
	const styles = useStyles();
	const palette = usePalette();
	const swipeable = useRef(null);

	function askToDelete() {
		swipeable.current.close();
		onDelete(summary);
	}

	return (
		<Swipeable
			ref={swipeable}
			useNativeAnimations={Platform.OS !== 'web'}
			touchAction="pan-y"
			overshootRight={false}
			onSwipeableWillOpen={askToDelete}
			renderRightActions={() => (
				<View style={styles.behind}>
					<Icon name="delete-outline" color={palette.card} />
				</View>
			)}
		>
			<MatchRow
				summary={summary}
				when={dayjs(summary.startedAt).format('D MMM YYYY, HH:mm')}
				accessibilityActions={DELETE_ACTION}
				onAccessibilityAction={() => onDelete(summary)}
			/>
		</Swipeable>
	);
}

export default memo(SwipeRow);

const useStyles = themedStyles((palette) => ({
	behind: { ...CENTRED, width: 96, borderRadius: RADIUS, backgroundColor: palette.danger },
}));
