import { useState } from 'react';
import { FlatList } from 'react-native';
import { leastUsedColor } from '../../helpers/sides/sideColors';
import { useRecord } from '../../hooks/useSession';
import { usePlusGate } from '../../hooks/useTier';
import AppButton from '../Shared/AppButton';
import AppText from '../Shared/AppText';
import Page, { pageStyles } from '../Shared/Page';
import PlayerRow from '../Sides/PlayerRow';
import PlayerDialog from './PlayerDialog';

export default function PlayersScreen() {
	const { isPlus, gate } = usePlusGate();
	const [players] = useRecord('players');
	const [edited, setEdited] = useState(null);

	return (
		<Page
			title="Players and Teams"
			isList
			footer={
				<AppButton
					kind="main"
					label="Add"
					testID="add-player"
					isLocked={!isPlus}
					onPress={gate(() =>
						setEdited({ name: '', color: leastUsedColor(players), kind: 'team' }),
					)}
				/>
			}
		>
			<FlatList
				data={players}
				extraData={isPlus}
				renderItem={({ item }) => (
					<PlayerRow player={item} onPress={isPlus && (() => setEdited(item))} />
				)}
				contentContainerStyle={pageStyles.content}
				ListHeaderComponent={
					isPlus ? null : (
						<AppText kind="soft">
							Without Plus, these can be viewed but not picked or changed.
						</AppText>
					)
				}
				ListEmptyComponent={<AppText kind="soft">No saved players yet</AppText>}
			/>
			{edited && isPlus && <PlayerDialog player={edited} onClose={() => setEdited(null)} />}
		</Page>
	);
}
