import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { readName } from '../../helpers/sides/names';
import { rememberedSides } from '../../helpers/sides/setupSides';
import { sportOf } from '../../helpers/sports/catalog';
import { readDraft, rememberedDraft } from '../../helpers/sports/ruleDraft';
import { useOpenOnBoard } from '../../hooks/useOpenOnBoard';
import { useMatch, useRecord } from '../../hooks/useSession';
import AbandonDialog from '../Corrections/AbandonDialog';
import RuleForm from '../Rules/RuleForm';
import AppButton from '../Shared/AppButton';
import AppText from '../Shared/AppText';
import Page from '../Shared/Page';
import RowCard from '../Shared/RowCard';
import SideField from '../Sides/SideField';

const matchSideOf = ({ name, color, playerId }) => ({ name, color, playerId });

export default function SetupScreen({ route }) {
	const { sport } = route.params;
	const start = useMatch((state) => state.start);
	const [drafts, updateDrafts] = useRecord('drafts');
	const [players] = useRecord('players');
	const [sides, setSides] = useState(() => rememberedSides(drafts, players, Date.now()));
	const [draft, setDraft] = useState(() => rememberedDraft(drafts, sport));
	const { rules, wrongField } = readDraft(sport, draft);
	const A = readName(sides.sideA.name);
	const B = readName(sides.sideB.name, A.name);
	const reason = A.error ?? B.error ?? (!rules && `Correct “${wrongField}” to start`);

	const { open, question } = useOpenOnBoard(async (abandonId) => {
		const named = { sideA: { ...sides.sideA, ...A }, sideB: { ...sides.sideB, ...B } };
		const [sideA, sideB] = [named.sideA, named.sideB].map(matchSideOf);
		if (!(await start({ sport, rules, sideA, sideB }, abandonId))) return false;
		const chosen = { sport, draft, sides: named, startedAt: new Date().toISOString() };
		updateDrafts((all) => [...all.filter((entry) => entry.sport !== sport), chosen]);
		return true;
	});

	const footer = (
		<>
			{reason && (
				<AppText kind="error" testID="start-reason" style={styles.reason}>
					{reason}
				</AppText>
			)}
			<AppButton
				kind="main"
				label="Start"
				testID="start"
				disabled={Boolean(reason)}
				onPress={open}
			/>
		</>
	);
	return (
		<Page title={sportOf(sport).label} footer={footer}>
			<RowCard>
				<SideField side="A" value={sides.sideA} error={A.error} setSides={setSides} />
				<SideField side="B" value={sides.sideB} error={B.error} setSides={setSides} />
			</RowCard>
			<RuleForm sport={sport} draft={draft} setDraft={setDraft} />
			{question && <AbandonDialog {...question} />}
		</Page>
	);
}

const styles = StyleSheet.create({ reason: { textAlign: 'center', marginBottom: 6 } });
