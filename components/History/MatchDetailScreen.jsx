import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { endedBefore, midnightBefore } from '../../helpers/plus/retention';
import { useOpenOnBoard } from '../../hooks/useOpenOnBoard';
import { useSafeWindow } from '../../hooks/useSafeWindow';
import { useHistory, useHoldOnScreen, useMatch } from '../../hooks/useSession';
import { usePlusGate } from '../../hooks/useTier';
import AbandonDialog from '../Corrections/AbandonDialog';
import ResultCard from '../Results/ResultCard';
import ShareDialog from '../Results/ShareDialog';
import AppButton from '../Shared/AppButton';
import AppText from '../Shared/AppText';
import Page from '../Shared/Page';
import DeleteMatchDialog from './DeleteMatchDialog';
import MatchFacts from './MatchFacts';

function Actions({ summary, navigation, isLow }) {
	const { isPlus, gate } = usePlusGate();
	const reopen = useMatch((state) => state.reopen);
	const { open, question } = useOpenOnBoard((abandonId) => reopen(summary.id, abandonId));
	const [dialog, setDialog] = useState(null);
	const close = () => setDialog(null);
	return (
		<View style={styles.actions}>
			<AppButton
				kind="main"
				icon="share-variant-outline"
				label="Share"
				testID="share"
				isLocked={!isPlus}
				onPress={gate(() => setDialog('share'))}
				style={isLow ? styles.action : styles.wide}
			/>
			<AppButton
				label="Undo and reopen"
				testID="detail-undo"
				onPress={() => open(endedBefore(summary, midnightBefore(Date.now())) && summary)}
				style={styles.action}
			/>
			<AppButton kind="danger" label="Delete" testID="delete" onPress={() => setDialog('delete')} />
			{question && <AbandonDialog {...question} />}
			{dialog === 'share' && <ShareDialog summary={summary} onClose={close} />}
			{dialog === 'delete' && (
				<DeleteMatchDialog
					summary={summary}
					onClose={close}
					onDeleted={() => navigation.isFocused() && navigation.goBack()}
				/>
			)}
		</View>
	);
}

export default function MatchDetailScreen({ route, navigation }) {
	const { id } = route.params;
	const { pageWidth, height } = useSafeWindow();
	const readSummary = useHistory((state) => state.readSummary);
	const [stored, setStored] = useState(undefined);
	const summary = useHistory((state) => state.edited.get(id)) ?? stored;
	useHoldOnScreen(id);

	useEffect(() => {
		readSummary(id).then(setStored);
	}, [id, readSummary]);

	const actions = summary && (
		<Actions summary={summary} navigation={navigation} isLow={height < 420} />
	);
	return (
		<Page title="Match" footer={actions}>
			{summary && <ResultCard summary={summary} width={pageWidth} />}
			{summary && <MatchFacts summary={summary} />}
			{summary !== undefined && !summary && <AppText>This match could not be read.</AppText>}
		</Page>
	);
}

const styles = StyleSheet.create({
	actions: { flexDirection: 'row', flexWrap: 'wrap', gap: 8 },
	action: { flexGrow: 1 },
	wide: { width: '100%' },
});
