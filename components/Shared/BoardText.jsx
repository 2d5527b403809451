import { Text } from 'react-native';
import { BOARD_TEXT_SCALE } from '../../theme/metrics';

/** Text on the board, which cannot scroll and so limits how far system text size enlarges it. */
export default function BoardText(props) {
	return <Text maxFontSizeMultiplier={BOARD_TEXT_SCALE} {...props} />;
}
