import { memo, useDeferredValue, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { sportOf } from '../../helpers/sports/catalog';
import { FORMAT_CHIPS, isChipOn, optionChipsOf } from '../../helpers/sports/ruleChips';
import { draftOf } from '../../helpers/sports/ruleDraft';
import { shownFieldsOf } from '../../helpers/sports/ruleFields';
import { rulesInWords } from '../../helpers/sports/ruleWords';
import { BOARD_TEXT_SCALE } from '../../theme/metrics';
import AppButton from '../Shared/AppButton';
import AppText from '../Shared/AppText';
import Chip, { CHIP_ROW } from '../Shared/Chip';
import NumberRule from './NumberRule';
import SwitchRow from '../Shared/SwitchRow';

const WORDS_HEIGHT = 52;

const Overview = memo(function Overview({ state: { sport, draft, rules, change } }) {
	// Room for the longest rules, so that no stepper moves as the words wrap.
	const height = WORDS_HEIGHT * Math.min(useWindowDimensions().fontScale, BOARD_TEXT_SCALE);
	const chipsOf = (kind, chips) =>
		chips.map((chip) => {
			const isOn = isChipOn(draft, chip);
			return (
				<Chip
					key={chip.id}
					role={chip.off ? 'checkbox' : 'radio'}
					label={chip.label}
					isOn={isOn}
					testID={`${kind}-${chip.id}`}
					onPress={() => change((isOn && chip.off) || chip.on)}
				/>
			);
		});
	return (
		<>
			{sportOf(sport).hasFormats && (
				<>
					<View role="radiogroup" aria-label="Format" style={CHIP_ROW}>
						{chipsOf('format', FORMAT_CHIPS)}
					</View>
					<View style={CHIP_ROW}>{chipsOf('option', optionChipsOf(draft))}</View>
				</>
			)}
			<View style={[styles.wordsFrame, { height }]}>
				<AppText
					kind="accent"
					testID="rule-summary"
					maxFontSizeMultiplier={BOARD_TEXT_SCALE}
					style={styles.words}
				>
					{rules ? rulesInWords(sport, rules) : 'These rules are not valid yet'}
				</AppText>
			</View>
		</>
	);
});

/** The chips and the rules in words, drawn after the number that was stepped. */
function DeferredOverview({ form }) {
	return <Overview state={useDeferredValue(useStore(form))} />;
}

function SwitchRule({ field: { key, label, hint }, form }) {
	return (
		<SwitchRow
			label={label}
			hint={hint}
			testID={`rule-${key}`}
			isOn={useStore(form, (state) => state.draft[key])}
			onChange={(isOn) => form.getState().change({ [key]: isOn })}
		/>
	);
}

function UseStandardRules({ form, sport }) {
	const standard = draftOf(sport);
	const isStandard = useStore(form, ({ draft }) =>
		shownFieldsOf(sport, draft).every(({ key }) => draft[key] === standard[key]),
	);
	return (
		<AppButton
			kind="link"
			label="Use standard rules"
			testID="reset-rules"
			disabled={isStandard}
			onPress={() => form.getState().change(standard)}
		/>
	);
}

/** Why the rules cannot be used, for beside the button: a field's own error can be out of view. */
export const selectWrongField = ({ sport, draft, errors }) =>
	shownFieldsOf(sport, draft).find(({ key }) => errors[key])?.label;

/** The rules of Match Setup and of a match under way. `form` is from createRuleForm. */
export default function RuleForm({ form }) {
	const { sport } = form.getState();
	const fields = useStore(
		form,
		useShallow((state) => shownFieldsOf(sport, state.draft)),
	);
	// The form does not shrink as a field goes, which would move the end of a scrolled page.
	const [minHeight, setMinHeight] = useState(0);
	return (
		<View
			style={{ gap: 10, minHeight }}
			onLayout={(event) => setMinHeight(event.nativeEvent.layout.height)}
		>
			<DeferredOverview form={form} />
			{fields.map((field) => {
				const Rule = field.isSwitch ? SwitchRule : NumberRule;
				return <Rule key={field.key} field={field} form={form} />;
			})}
			{fields.length > 0 && <UseStandardRules form={form} sport={sport} />}
		</View>
	);
}

const styles = StyleSheet.create({
	wordsFrame: { justifyContent: 'center', marginVertical: -6 },
	words: { textAlign: 'center', fontWeight: '500', fontSize: 14 },
});
