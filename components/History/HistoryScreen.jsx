import { useState } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { useCsvExport } from '../../hooks/useCsvExport';
import { useHistoryPages } from '../../hooks/useHistoryPages';
import { useHistory, useIsPlus } from '../../hooks/useSession';
import { useLapseWords } from '../../hooks/useTier';
import UnreadableNotice from '../Results/UnreadableNotice';
import AppButton from '../Shared/AppButton';
import AppText from '../Shared/AppText';
import Page, { pageStyles } from '../Shared/Page';
import DeleteMatchDialog from './DeleteMatchDialog';
import SwipeRow, { SwipeArea } from './SwipeRow';

function ExportButton({ isEmpty }) {
	const { progress, exportCsv } = useCsvExport();
	return (
		<AppButton
			kind="link"
			label={progress === null ? 'Export CSV' : `Exporting ${Math.round(progress * 100)}%`}
			testID="export-csv"
			disabled={isEmpty || progress !== null}
			onPress={exportCsv}
		/>
	);
}

function MatchList() {
	const { summaries, loadMore, isComplete, hasFailed } = useHistoryPages();
	const unreadable = useHistory((state) => state.unreadable);
	const [toDelete, setToDelete] = useState(null);

	return (
		<Page title="History" action={<ExportButton isEmpty={summaries.length === 0} />} isList>
			<SwipeArea style={styles.fill}>
				<FlatList
					testID="history-list"
					data={summaries}
					keyExtractor={({ id }) => String(id)}
					renderItem={({ item }) => <SwipeRow summary={item} onDelete={setToDelete} />}
					onEndReached={loadMore}
					initialNumToRender={8}
					windowSize={7}
					contentContainerStyle={pageStyles.content}
					ListHeaderComponent={
						unreadable.length ? <UnreadableNotice unreadable={unreadable} /> : null
					}
					ListEmptyComponent={
						isComplete ? (
							<AppText kind="soft">No matches yet. Each one that ends is kept here.</AppText>
						) : null
					}
					ListFooterComponent={
						hasFailed ? <AppButton label="Try again" onPress={loadMore} /> : null
					}
				/>
			</SwipeArea>
			{toDelete && <DeleteMatchDialog summary={toDelete} onClose={() => setToDelete(null)} />}
		</Page>
	);
}

export default function HistoryScreen({ navigation }) {
	const lapse = useLapseWords();
	if (useIsPlus()) return <MatchList />;
	return (
		<Page title="History">
			<AppText>{lapse}</AppText>
			<AppButton kind="main" label="See plans" onPress={() => navigation.navigate('Paywall')} />
		</Page>
	);
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
