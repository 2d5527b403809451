import dayjs from 'dayjs';
import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { durationWords } from '../../helpers/results/resultWords';
import { rulesInWords } from '../../helpers/sports/ruleWords';
import { useOpenOnBoard } from '../../hooks/useOpenOnBoard';
import { usePlusGate } from '../../hooks/usePlusGate';
import { useSafeWindow } from '../../hooks/useSafeWindow';
import { useHistory, useHoldOnScreen, useMatch } from '../../hooks/useSession';
import AbandonDialog from '../Corrections/AbandonDialog';
import AppButton from '../Shared/AppButton';
import AppText from '../Shared/AppText';
import Page from '../Shared/Page';
import ResultCard from '../Results/ResultCard';
import ShareDialog from '../Results/ShareDialog';
import DeleteMatchDialog from './DeleteMatchDialog';

function Details({ summary, width }) {
	const facts = {
		Started: dayjs(summary.startedAt).format('dddd D MMMM YYYY, HH:mm'),
		Duration: durationWords(summary),
		Rules: rulesInWords(summary.sport, summary.rules),
	};
	return (
		<>
			<ResultCard summary={summary} width={width} />
			{Object.entries(facts).map(([name, words]) => (
				<View key={name}>
					<AppText kind="soft">{name}</AppText>
					<AppText>{words}</AppText>
				</View>
			))}
		</>
	);
}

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
				onPress={open}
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
	const [summary, setSummary] = useState(undefined);
	useHoldOnScreen(id);

	useEffect(() => {
		readSummary(id).then(setSummary);
	}, [id, readSummary]);

	const actions = summary && (
		<Actions summary={summary} navigation={navigation} isLow={height < 420} />
	);
	return (
		<Page title="Match" footer={actions}>
			{summary && <Details summary={summary} width={pageWidth} />}
			{summary !== undefined && !summary && <AppText>This match could not be read.</AppText>}
		</Page>
	);
}

const styles = StyleSheet.create({
	actions: { flexDirection: 'row', flexWrap: 'wrap', gap: 8 },
	action: { flexGrow: 1 },
	wide: { width: '100%' },
});
