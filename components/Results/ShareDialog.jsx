import dayjs from 'dayjs';
import { useRef } from 'react';
import { View } from 'react-native';
import { causeOf } from '../../context/createAttempt';
import { notify } from '../../helpers/device/notify';
import { sharePicture, shareWords } from '../../helpers/device/share';
import { shareText } from '../../helpers/results/resultWords';
import { useBusy } from '../../hooks/useBusy';
import { useSession } from '../../hooks/useSession';
import { themedStyles } from '../../theme/palette';
import AppDialog, { useDialogLayout } from '../Shared/AppDialog';
import ResultCard from './ResultCard';

const MARGIN = 6;

export default function ShareDialog({ summary, onClose }) {
	const styles = useStyles();
	const { stats } = useSession();
	const { contentWidth } = useDialogLayout();
	const picture = useRef(null);
	const [isBusy, run] = useBusy();
	const fileName = `${summary.sport}-${dayjs(summary.startedAt).format('YYYY-MM-DD')}.png`;

	const share = (send) =>
		run(async () => {
			try {
				await send();
				stats.record('result_shared');
				onClose();
			} catch (error) {
				notify({ title: 'The result could not be shared', detail: causeOf(error), isError: true });
			}
		});

	return (
		<AppDialog
			title="Share the result"
			confirm={{
				label: 'Picture',
				testID: 'share-picture',
				disabled: isBusy,
				onPress: () => share(() => sharePicture(picture.current, fileName)),
			}}
			other={{
				kind: 'main',
				label: 'Text',
				testID: 'share-text',
				disabled: isBusy,
				onPress: () => share(() => shareWords(shareText(summary))),
			}}
			onCancel={onClose}
		>
			<View ref={picture} collapsable={false} style={styles.picture}>
				<ResultCard summary={summary} width={contentWidth - 2 * MARGIN} />
			</View>
		</AppDialog>
	);
}

const useStyles = themedStyles((palette) => ({
	picture: { padding: MARGIN, backgroundColor: palette.page },
}));
