import { useNavigation } from '@react-navigation/native';
import { useRecord } from '../../hooks/useSession';
import AppDialog from '../Shared/AppDialog';
import PlayerRow from './PlayerRow';

export default function PickPlayerDialog({ onPick, onCancel }) {
	const navigation = useNavigation();
	const [players] = useRecord('players');
	const isEmpty = players.length === 0;

	function openPlayers() {
		onCancel();
		navigation.navigate('Players');
	}

	return (
		<AppDialog
			title="Players and Teams"
			text={isEmpty && 'No saved players yet'}
			confirm={isEmpty && { label: 'Add one', onPress: openPlayers }}
			onCancel={onCancel}
		>
			{players.map((player) => (
				<PlayerRow key={player.id} player={player} onPress={() => onPick(player)} />
			))}
		</AppDialog>
	);
}
