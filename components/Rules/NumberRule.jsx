import { useWindowDimensions, View } from 'react-native';
import { useStore } from 'zustand';
import { PAGE_TEXT_SCALE } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import AppText from '../Shared/AppText';
import ErrorText from '../Shared/ErrorText';
import Stepper, { STEPPED_FIELD } from '../Shared/Stepper';
import TextField from '../Shared/TextField';

function Value({ field, form, hasError }) {
	const styles = useStyles();
	const { key } = field;
	return (
		<TextField
			isNumber
			label={field.label}
			testID={`rule-${field.testName ?? key}`}
			placeholder={field.caps && '–'}
			value={useStore(form, (state) => state.draft[key])}
			hasError={hasError}
			onChangeText={(text) => form.getState().change({ [key]: text })}
			style={styles.value}
		/>
	);
}

export default function NumberRule({ field, form }) {
	const styles = useStyles();
	const { fontScale } = useWindowDimensions();
	const error = useStore(form, (state) => state.errors[field.key]);
	return (
		<View style={styles.rule}>
			<View style={styles.row}>
				<AppText style={[styles.label, { minWidth: 100 * Math.min(fontScale, PAGE_TEXT_SCALE) }]}>
					{field.label}
				</AppText>
				<Stepper
					label={field.label.toLowerCase()}
					testIDOf={(icon) => `${icon}-${field.testName ?? field.key}`}
					onStep={(by) => form.getState().step(field, by)}
				>
					<Value field={field} form={form} hasError={error} />
				</Stepper>
			</View>
			<ErrorText testID="rule-error" message={error} />
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	rule: { gap: 4 },
	row: {
		flexDirection: 'row',
		flexWrap: 'wrap',
		alignItems: 'center',
		justifyContent: 'flex-end',
		gap: 4,
	},
	label: { flex: 1, fontSize: 15 },
	value: { ...STEPPED_FIELD, width: 56, color: palette.accent, fontSize: 24 },
}));
