import { useCallback, useDeferredValue, useState } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { useCsvExport } from '../../hooks/useCsvExport';
import { useHistoryPages } from '../../hooks/useHistoryPages';
import { useHistory, useIsPlus } from '../../hooks/useSession';
import AppButton from '../Shared/AppButton';
import AppText from '../Shared/AppText';
import Page, { pageStyles } from '../Shared/Page';
import UnreadableNotice from '../Results/UnreadableNotice';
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
	const unreadableIds = useHistory((state) => state.unreadableIds);
	const [toDelete, setToDelete] = useState(null);
	// Setting up the swipes takes as long as drawing the rows, so the first rows are shown before it.
	const canSwipe = useDeferredValue(summaries.length > 0);
	const renderRow = useCallback(
		({ item }) => <SwipeRow summary={item} canSwipe={canSwipe} onDelete={setToDelete} />,
		[canSwipe],
	);

	return (
		<Page
			title="History"
			action={<ExportButton isEmpty={summaries.length === 0} />}
			scrolls={false}
		>
			<SwipeArea style={styles.fill}>
				<FlatList
					testID="history-list"
					data={summaries}
					keyExtractor={({ id }) => String(id)}
					renderItem={renderRow}
					onEndReached={loadMore}
					initialNumToRender={8}
					windowSize={7}
					contentContainerStyle={pageStyles.content}
					ListHeaderComponent={
						unreadableIds.length ? <UnreadableNotice ids={unreadableIds} /> : null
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
	if (useIsPlus()) return <MatchList />;
	return (
		<Page title="History">
			<AppText>Plus has ended. Your history is kept, and opens again when you subscribe.</AppText>
			<AppButton kind="main" label="See plans" onPress={() => navigation.navigate('Paywall')} />
		</Page>
	);
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
