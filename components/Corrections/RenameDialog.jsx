import { useState } from 'react';
import { readName } from '../../helpers/sides/names';
import { rivalOf, sideOf } from '../../helpers/sides/sides';
import { useBusy } from '../../hooks/useBusy';
import AppDialog from '../Shared/AppDialog';
import { ErrorText } from '../Shared/AppText';
import TextField from '../Shared/TextField';

/** `match` may be a Summary. `rename(side, name)` resolves to whether the name was stored. */
export default function RenameDialog({ match, side, rename, onClose }) {
	const current = sideOf(match, side).name;
	const [text, setText] = useState(current);
	const [, run] = useBusy();
	const { name, error } = readName(text, sideOf(match, rivalOf(side)).name);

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
