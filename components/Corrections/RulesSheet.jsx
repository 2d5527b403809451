import { useState } from 'react';
import { useStore } from 'zustand';
import { createRuleForm, rememberDraft, rememberedDraft } from '../../context/createRuleForm';
import { findRulesProblem, withRules } from '../../helpers/scoring';
import { draftInForce } from '../../helpers/sports/ruleDraft';
import { useBusy } from '../../hooks/useBusy';
import { useMatch, useSession } from '../../hooks/useSession';
import AppDialog from '../Shared/AppDialog';
import ErrorText from '../Shared/ErrorText';
import RuleForm, { selectWrongField } from '../Rules/RuleForm';

export default function RulesSheet({ onClose }) {
	const { drafts } = useSession();
	const match = useMatch((state) => state.match);
	const changeRules = useMatch((state) => state.changeRules);
	const { sport, score } = match;
	const [form] = useState(() =>
		createRuleForm(sport, draftInForce(score, rememberedDraft(drafts, sport))),
	);
	const wrongField = useStore(form, selectWrongField);
	const refusal = useStore(form, ({ rules }) => rules && findRulesProblem(score, rules));
	const [, run] = useBusy();

	async function save() {
		const { rules, draft } = form.getState();
		if (withRules(match, rules, 0) !== match) {
			if (!(await changeRules(rules))) return;
			rememberDraft(drafts, sport, draft);
		}
		onClose();
	}

	return (
		<AppDialog
			isSheet
			isTall
			title="Rules from now on"
			footer={
				<>
					<ErrorText testID="rule-error" message={refusal} />
					<ErrorText message={wrongField && `Correct “${wrongField}” to save`} />
				</>
			}
			confirm={{
				label: 'Save',
				disabled: Boolean(wrongField || refusal),
				onPress: () => run(save),
			}}
			onCancel={onClose}
		>
			<RuleForm form={form} />
		</AppDialog>
	);
}
