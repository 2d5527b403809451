import { memo } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { steppedText } from '../../helpers/sports/ruleDraft';
import { PAGE_TEXT_SCALE, ROW } from '../../theme/metrics';
import AppText, { ErrorText } from '../Shared/AppText';
import Stepper from '../Shared/Stepper';

function NumberRule({ field, value, error, setDraft }) {
	const { key, label, caps } = field;
	const minWidth = 100 * Math.min(useWindowDimensions().fontScale, PAGE_TEXT_SCALE);
	return (
		<View style={styles.row}>
			<AppText style={{ flex: 1, minWidth }}>{label}</AppText>
			<Stepper
				label={label}
				testID={`rule-${key}`}
				testIDOf={(step) => `${step}-${key}`}
				placeholder={caps && 'off'}
				value={value}
				hasError={error}
				onChangeText={(text) => setDraft((draft) => ({ ...draft, [key]: text }))}
				onStep={(by) => setDraft((draft) => ({ ...draft, [key]: steppedText(draft, field, by) }))}
				style={[styles.value, value === '' && styles.empty]}
			/>
			<ErrorText testID="rule-error" message={error} style={styles.error} />
		</View>
	);
}

export default memo(NumberRule);

const styles = StyleSheet.create({
	row: { ...ROW, flexWrap: 'wrap', justifyContent: 'flex-end', paddingLeft: 12 },
	value: { width: 52 },
	empty: { fontSize: 16, fontWeight: '400' },
	error: { width: '100%', paddingRight: 12, paddingBottom: 8 },
});
