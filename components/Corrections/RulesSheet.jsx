import { useState } from 'react';
import { findRulesProblem, withRules } from '../../helpers/scoring';
import { draftInForce, readDraft, rememberedDraft } from '../../helpers/sports/ruleDraft';
import { useRecord } from '../../hooks/useSession';
import RuleForm from '../Rules/RuleForm';
import CorrectionDialog from './CorrectionDialog';

export default function RulesSheet({ match: { sport, score }, onClose }) {
	const [drafts] = useRecord('drafts');
	const [draft, setDraft] = useState(() => draftInForce(score, rememberedDraft(drafts, sport)));
	const { rules, wrongField } = readDraft(sport, draft);
	const message = rules ? findRulesProblem(score, rules) : `Correct “${wrongField}” to save`;

	return (
		<CorrectionDialog
			isSheet
			isTall
			title="Rules from now on"
			errorID={rules ? 'rule-error' : undefined}
			change={(before, at) => withRules(before, rules, at)}
			problem={message && { message }}
			onCancel={onClose}
		>
			<RuleForm sport={sport} draft={draft} setDraft={setDraft} />
		</CorrectionDialog>
	);
}
