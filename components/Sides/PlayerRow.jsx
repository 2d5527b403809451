import { View } from 'react-native';
import { cardOf } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import AppText from '../Shared/AppText';
import ColorDot from './ColorDot';
import Touchable from '../Touch/Touchable';

/** A saved player or team. Without `onPress` it is read-only. */
export default function PlayerRow({ player, onPress }) {
	const styles = useStyles();
	const kind = player.kind === 'team' ? 'Team' : 'Player';
	const Row = onPress ? Touchable : View;
	return (
		<Row
			testID="player-row"
			style={styles.row}
			{...(onPress && { label: `${player.name}, ${kind}`, onPress })}
		>
			<ColorDot color={player.color} />
			<View style={styles.words}>
				<AppText kind="strong">{player.name}</AppText>
				<AppText kind="soft">{kind}</AppText>
			</View>
		</Row>
	);
}

const useStyles = themedStyles((palette) => ({
	row: { ...cardOf(palette), flexDirection: 'row', alignItems: 'center', gap: 12, padding: 10 },
	words: { flex: 1 },
}));
