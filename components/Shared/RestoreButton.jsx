import { useBusy } from '../../hooks/useBusy';
import { usePlus } from '../../hooks/useSession';
import AppButton from './AppButton';

export default function RestoreButton({ kind }) {
	const restore = usePlus((state) => state.restore);
	const [isBusy, run] = useBusy();
	return (
		<AppButton
			kind={kind}
			label={isBusy ? 'Restoring…' : 'Restore'}
			testID="restore"
			disabled={isBusy}
			onPress={() => run(restore)}
		/>
	);
}
