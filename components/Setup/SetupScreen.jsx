import { useIsFocused } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { useStore } from 'zustand';
import { SIDES, sideOf } from '../../helpers/sides/sides';
import { sportOf } from '../../helpers/sports/catalog';
import { useOpenOnBoard } from '../../hooks/useOpenOnBoard';
import { useSetupForm } from '../../hooks/useSetupForm';
import AbandonDialog from '../Corrections/AbandonDialog';
import AppButton from '../Shared/AppButton';
import AppText from '../Shared/AppText';
import Covered from '../Touch/Covered';
import FormScroller from '../Shared/FormScroller';
import Page, { pageStyles } from '../Shared/Page';
import RuleForm, { selectWrongField } from '../Rules/RuleForm';
import SideField from '../Sides/SideField';

function Start({ form }) {
	const { open, question } = useOpenOnBoard(form.start);
	const wrongField = useStore(form.ruleForm, selectWrongField);
	const reason =
		form.nameErrors.A ?? form.nameErrors.B ?? (wrongField && `Correct “${wrongField}” to start`);
	return (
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
			{question && <AbandonDialog {...question} />}
		</>
	);
}

export default function SetupScreen({ route }) {
	const { sport } = route.params;
	const form = useSetupForm(sport);
	return (
		<Page title={sportOf(sport).label} footer={<Start form={form} />} scrolls={false}>
			<Covered isCovered={!useIsFocused()}>
				<FormScroller contentStyle={pageStyles.content}>
					{SIDES.map((side) => (
						<SideField
							key={side}
							side={side}
							value={sideOf(form.sides, side)}
							error={form.nameErrors[side]}
							onChange={(changes) => form.changeSide(side, changes)}
							onPick={(player) => form.pickPlayer(side, player)}
						/>
					))}
					<RuleForm form={form.ruleForm} />
				</FormScroller>
			</Covered>
		</Page>
	);
}

const styles = StyleSheet.create({ reason: { textAlign: 'center', marginBottom: 6 } });
