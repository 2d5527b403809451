import { useState } from 'react';
import AppButton from './AppButton';
import AppDialog from './AppDialog';

/** The question before what cannot be taken back, to be answered with `verb`. */
export function AskFirst({ verb = 'Delete', onConfirm, ...dialog }) {
	function onPress() {
		dialog.onCancel();
		onConfirm();
	}
	return <AppDialog {...dialog} confirm={{ kind: 'danger', label: verb, onPress }} />;
}

export default function AskFirstButton({ label = 'Delete', testID, ...question }) {
	const [isAsking, setAsking] = useState(false);
	return (
		<>
			<AppButton kind="danger" label={label} testID={testID} onPress={() => setAsking(true)} />
			{isAsking && <AskFirst {...question} onCancel={() => setAsking(false)} />}
		</>
	);
}
