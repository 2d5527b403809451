import { useState } from 'react';
import { ScrollView, View } from 'react-native';
import { cardOf } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import Icon from './Icon';

/** A dialog's content, with an arrow while there is more below. Phones hide their scroll bars. */
export default function DialogScroller(props) {
	const styles = useStyles();
	const [frame, setFrame] = useState(Infinity);
	const [content, setContent] = useState(0);
	const [offset, setOffset] = useState(0);
	return (
		<View style={styles.frame}>
			<ScrollView
				keyboardShouldPersistTaps="handled"
				scrollEventThrottle={100}
				onScroll={(event) => setOffset(event.nativeEvent.contentOffset.y)}
				onLayout={(event) => setFrame(event.nativeEvent.layout.height)}
				onContentSizeChange={(width, height) => setContent(height)}
				{...props}
			/>
			{content - frame - offset > 12 && (
				<View testID="more-below" style={styles.more}>
					<Icon name="chevron-down" size={18} />
				</View>
			)}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	frame: { flexGrow: 1, flexShrink: 1 },
	more: {
		...cardOf(palette),
		position: 'absolute',
		bottom: -6,
		alignSelf: 'center',
		paddingHorizontal: 12,
		pointerEvents: 'none',
	},
}));
