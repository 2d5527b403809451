import { useState } from 'react';
import { useStore } from 'zustand';
import { createFixForm } from '../../context/createFixForm';
import { hasServer, withFix } from '../../helpers/scoring';
import { useBusy } from '../../hooks/useBusy';
import { useMatch } from '../../hooks/useSession';
import AppDialog, { useDialogWidth } from '../Shared/AppDialog';
import FixHeader, { selectShownProblem } from './FixHeader';
import { FixServeRow, FixSetRows } from './FixBody';

export default function FixSheet({ onClose }) {
	const match = useMatch((state) => state.match);
	const applyFix = useMatch((state) => state.fix);
	const [form] = useState(() => createFixForm(match.score));
	const isWrong = useStore(form, (state) => Boolean(selectShownProblem(state)));
	const { contentWidth } = useDialogWidth(true);
	const [, run] = useBusy();

	async function save() {
		const { fix, trySave } = form.getState();
		if (!fix) trySave();
		else if (withFix(match, fix, 0) === match || (await applyFix(fix))) onClose();
	}

	return (
		<AppDialog
			isSheet
			title="Fix the score"
			header={(isTight) => (
				<FixHeader form={form} match={match} width={contentWidth} isTight={isTight} />
			)}
			confirm={{ label: 'Save', disabled: isWrong, onPress: () => run(save) }}
			onCancel={onClose}
		>
			{hasServer(match.score) && <FixServeRow form={form} match={match} />}
			<FixSetRows form={form} match={match} />
		</AppDialog>
	);
}
