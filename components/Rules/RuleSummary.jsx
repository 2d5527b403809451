import { StyleSheet, View } from 'react-native';
import { rulePhrasesOf } from '../../helpers/sports/ruleWords';
import { TightText } from '../Shared/AppText';

const DOT_WIDTH = 14;

/** The rules in words. A line breaks only between phrases, and the dot that would open it is hidden. */
export default function RuleSummary({ sport, rules, fontSize = 16 }) {
	const phrases = rules ? rulePhrasesOf(sport, rules) : ['These rules are not valid yet'];
	return (
		<View accessible testID="rule-summary" style={styles.frame}>
			<View style={styles.lines}>
				{phrases.map((phrase, index) => (
					<View key={index} style={styles.phrase}>
						<TightText aria-hidden style={[styles.dot, { fontSize }]}>
							{index > 0 && ' · '}
						</TightText>
						<TightText style={{ flexShrink: 1, fontSize }}>{phrase}</TightText>
					</View>
				))}
			</View>
		</View>
	);
}

const styles = StyleSheet.create({
	frame: { overflow: 'hidden' },
	lines: { flexDirection: 'row', flexWrap: 'wrap', marginStart: -DOT_WIDTH },
	phrase: { flexDirection: 'row', maxWidth: '100%' },
	dot: { flexShrink: 0, width: DOT_WIDTH, textAlign: 'center' },
});
