import { useState } from 'react';
import { readPlayerName, withoutPlayer, withPlayer } from '../../helpers/sides/savedPlayers';
import { useBusy } from '../../hooks/useBusy';
import { useRecord } from '../../hooks/useSession';
import AppButton from '../Shared/AppButton';
import AppDialog from '../Shared/AppDialog';
import { ErrorText } from '../Shared/AppText';
import { AskFirst } from '../Shared/AskFirstButton';
import { Choices } from '../Shared/Chip';
import TextField from '../Shared/TextField';
import ColorChoices from '../Sides/ColorChoices';

const KINDS = [
	{ id: 'team', label: 'Team' },
	{ id: 'player', label: 'Player' },
];

export default function PlayerDialog({ player, onClose }) {
	const [players, update] = useRecord('players');
	const [draft, setDraft] = useState(player);
	const [isDeleting, setDeleting] = useState(false);
	const [, run] = useBusy();
	const { name, error } = readPlayerName(players, draft);
	const shownError = (player.id || draft.name !== '') && error;

	const change = (changes) => setDraft((before) => ({ ...before, ...changes }));
	const commit = (edit) => run(async () => (await update(edit)) && onClose());

	if (isDeleting) {
		return (
			<AskFirst
				title={`Delete ${player.name}?`}
				text="Matches already played keep the name and colour."
				onConfirm={() => commit((all) => withoutPlayer(all, player.id))}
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
				onPress: () => commit((all) => withPlayer(all, { ...draft, name }, Date.now())),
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
				onChoose={({ id }) => change({ kind: id })}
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
