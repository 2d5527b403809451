import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { sportOf } from '../../helpers/sports/catalog';
import { FORMAT_CHIPS, optionChipsOf } from '../../helpers/sports/ruleChips';
import { draftOf, readDraft } from '../../helpers/sports/ruleDraft';
import { shownFieldsOf } from '../../helpers/sports/ruleFields';
import { useSafeWindow } from '../../hooks/useSafeWindow';
import { BOARD_TEXT_SCALE, ROW } from '../../theme/metrics';
import AppButton from '../Shared/AppButton';
import Chip, { CHIP_ROW, Choices } from '../Shared/Chip';
import RowCard, { SwitchRow } from '../Shared/RowCard';
import NumberRule from './NumberRule';
import RuleSummary from './RuleSummary';

function Formats({ sport, draft, change }) {
	return (
		<View style={styles.chips}>
			<Choices
				label="Format"
				testID="format"
				options={FORMAT_CHIPS}
				chosenId={FORMAT_CHIPS.find(({ fits }) => fits(draft))?.id}
				onChoose={({ changes }) => change(changes)}
			/>
			<View style={CHIP_ROW}>
				{optionChipsOf(sport, draft).map(({ id, changes, ...chip }) => (
					<Chip
						key={id}
						role="checkbox"
						testID={`option-${id}`}
						onPress={() => change(changes)}
						style={styles.fill}
						{...chip}
					/>
				))}
			</View>
		</View>
	);
}

/** Room for the longest rules, so that no stepper moves as the words wrap. */
function useSummarySize() {
	const { pageWidth, fontScale } = useSafeWindow();
	const scale = Math.min(fontScale, BOARD_TEXT_SCALE);
	const [fontSize, lines] = pageWidth / scale < 320 ? [13, 4] : [14, 3];
	return { fontSize, height: 1.25 * fontSize * scale * lines };
}

/** The rules of Match Setup and of a match under way. */
export default function RuleForm({ sport, draft, setDraft }) {
	const { rules, errors } = readDraft(sport, draft);
	const fields = shownFieldsOf(sport, draft);
	const standard = draftOf(sport);
	const { fontSize, height } = useSummarySize();
	const change = (changes) => setDraft((before) => ({ ...before, ...changes }));
	// The form does not shrink as a field goes, which would move the end of a scrolled page.
	const [minHeight, setMinHeight] = useState(0);
	const summary = <RuleSummary sport={sport} rules={rules} fontSize={fontSize} />;
	if (fields.length === 0) return summary;

	return (
		<View
			style={{ gap: 6, minHeight }}
			onLayout={(event) => setMinHeight(event.nativeEvent.layout.height)}
		>
			{sportOf(sport).hasFormats && <Formats sport={sport} draft={draft} change={change} />}
			<View style={[ROW, { minHeight: height }]}>
				<View style={styles.fill}>{summary}</View>
				<AppButton
					kind="link"
					icon="restore"
					label="Standard"
					accessibilityLabel="Use standard rules"
					testID="reset-rules"
					disabled={fields.every(({ key }) => draft[key] === standard[key])}
					onPress={() => change(standard)}
					style={styles.standard}
				/>
			</View>
			<RowCard>
				{fields.map((field) => {
					const { key, label, hint } = field;
					return field.isSwitch ? (
						<SwitchRow
							key={key}
							label={label}
							hint={hint}
							testID={`rule-${key}`}
							isOn={draft[key]}
							onChange={(isOn) => change({ [key]: isOn })}
						/>
					) : (
						<NumberRule
							key={key}
							field={field}
							value={draft[key]}
							error={errors[key]}
							setDraft={setDraft}
						/>
					);
				})}
			</RowCard>
		</View>
	);
}

const styles = StyleSheet.create({
	chips: { gap: 3, marginTop: 6 },
	fill: { flex: 1 },
	standard: { marginLeft: -8, marginRight: -12 },
});
