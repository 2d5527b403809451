import { useRef, useState } from 'react';
import { ScrollView, View } from 'react-native';
import { cardOf } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import Touchable from '../Touch/Touchable';
import Icon from './Icon';

/** A dialog's content, with an arrow while there is more below. Phones hide their scroll bars. */
export default function DialogScroller(props) {
	const styles = useStyles();
	const scroller = useRef(null);
	const [frame, setFrame] = useState(Infinity);
	const [content, setContent] = useState(0);
	const [offset, setOffset] = useState(0);
	const scrollOn = () => scroller.current.scrollTo({ y: offset + 0.7 * frame });
	return (
		<View style={styles.frame}>
			<ScrollView
				ref={scroller}
				keyboardShouldPersistTaps="handled"
				onScroll={(event) => setOffset(event.nativeEvent.contentOffset.y)}
				onLayout={(event) => setFrame(event.nativeEvent.layout.height)}
				onContentSizeChange={(width, height) => setContent(height)}
				{...props}
			/>
			{content - frame - offset > 12 && (
				<Touchable aria-hidden testID="more-below" onPress={scrollOn} style={styles.more}>
					<Icon name="chevron-down" size={22} />
				</Touchable>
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
		alignItems: 'center',
		minHeight: 0,
	},
}));
