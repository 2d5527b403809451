import RowCard, { Row } from '../Shared/RowCard';
import ColorDot from './ColorDot';

/** A saved player or team. Without `onPress` it is read-only. */
export default function PlayerRow({ player, onPress }) {
	const kind = player.kind === 'team' ? 'Team' : 'Player';
	return (
		<RowCard>
			<Row
				testID="player-row"
				lead={<ColorDot color={player.color} />}
				words={player.name}
				hint={kind}
				{...(onPress && { label: `${player.name}, ${kind}`, onPress })}
			/>
		</RowCard>
	);
}
