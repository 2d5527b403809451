import { useState } from 'react';
import { readName } from '../../helpers/sides/names';
import { rivalOf, sideOf } from '../../helpers/sides/sides';
import { useBusy } from '../../hooks/useBusy';
import { useMatch } from '../../hooks/useSession';
import AppDialog from '../Shared/AppDialog';
import ErrorText from '../Shared/ErrorText';
import TextField from '../Shared/TextField';

export default function RenameDialog({ side, onClose }) {
	const rename = useMatch((state) => state.rename);
	const current = useMatch((state) => sideOf(state.match, side).name);
	const rival = useMatch((state) => sideOf(state.match, rivalOf(side)).name);
	const [text, setText] = useState(current);
	const [, run] = useBusy();
	const { name, error } = readName(text, rival);

	// It stays open if the write fails, so the typed name is not lost.
	const save = () => run(async () => (await rename(side, name)) && onClose());

	return (
		<AppDialog
			title="Rename"
			confirm={{ label: 'Save', disabled: !name, onPress: save }}
			onCancel={onClose}
		>
			<TextField
				label="Name"
				testID="rename-input"
				autoFocus
				defaultValue={current}
				hasError={error}
				onChangeText={setText}
			/>
			<ErrorText testID="rename-error" message={error} />
		</AppDialog>
	);
}
