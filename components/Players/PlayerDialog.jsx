import { useState } from 'react';
import { readName } from '../../helpers/sides/names';
import { withoutPlayer, withPlayer } from '../../helpers/sides/savedPlayers';
import { useBusy } from '../../hooks/useBusy';
import { useRecord } from '../../hooks/useSession';
import AppButton from '../Shared/AppButton';
import AppDialog from '../Shared/AppDialog';
import Choices from '../Shared/Choices';
import ColorChoices from '../Sides/ColorChoices';
import ErrorText from '../Shared/ErrorText';
import TextField from '../Shared/TextField';

const KINDS = [
	{ id: 'team', label: 'Team' },
	{ id: 'player', label: 'Player' },
];

export default function PlayerDialog({ player, onClose }) {
	const [, update] = useRecord('players');
	const [draft, setDraft] = useState(player);
	const [isDeleting, setDeleting] = useState(false);
	const [, run] = useBusy();
	const { name, error } = readName(draft.name);
	const shownError = draft.name !== player.name && error;

	const change = (changes) => setDraft((before) => ({ ...before, ...changes }));
	const commit = (edit) => run(async () => (await update(edit)) && onClose());

	if (isDeleting) {
		return (
			<AppDialog
				title={`Delete ${player.name}?`}
				text="Matches already played keep the name and colour."
				confirm={{
					kind: 'danger',
					label: 'Delete',
					onPress: () => commit((players) => withoutPlayer(players, player.id)),
				}}
				onCancel={() => setDeleting(false)}
			/>
		);
	}
	return (
		<AppDialog
			title={player.id ? `Edit ${player.kind}` : 'Add a player or team'}
			confirm={{
				label: 'Save',
				disabled: !name,
				onPress: () => commit((players) => withPlayer(players, { ...draft, name }, Date.now())),
			}}
			onCancel={onClose}
		>
			<TextField
				label="Name"
				placeholder="Name"
				testID="player-name"
				autoFocus={!player.id}
				defaultValue={draft.name}
				hasError={shownError}
				onChangeText={(text) => change({ name: text })}
			/>
			<ErrorText message={shownError} />
			<Choices
				label="Kind"
				testID="kind"
				options={KINDS}
				chosenId={draft.kind}
				onChoose={(kind) => change({ kind })}
			/>
			<ColorChoices chosen={draft.color} onChoose={(color) => change({ color })} />
			{player.id && (
				<AppButton
					kind="danger"
					label="Delete"
					testID="delete-player"
					onPress={() => setDeleting(true)}
				/>
			)}
		</AppDialog>
	);
}
