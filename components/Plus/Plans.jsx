import { useEffect, useState } from 'react';
import { usePlus } from '../../hooks/useSession';
import { cardOf } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import AppButton from '../Shared/AppButton';
import AppText, { ErrorText } from '../Shared/AppText';
import Touchable from '../Touch/Touchable';

const isYearly = ({ id, period }) => id === 'plus_yearly' || period === 'year';

function wordsOf(product) {
	const { price, trialEligible, trialDays } = product;
	const [name, period] = isYearly(product) ? ['Yearly', 'year'] : ['Monthly', 'month'];
	const cost = `${price} a ${period}`;
	if (!trialEligible) return [`Subscribe ${name.toLowerCase()}`, cost];
	return [`Start ${trialDays ? `${trialDays}-day ` : ''}free trial`, `${name} · then ${cost}`];
}

function Plan({ product, ...props }) {
	const styles = useStyles();
	const [action, cost] = wordsOf(product);
	const isMain = isYearly(product) && !props.disabled;
	return (
		<Touchable
			label={`${action}, ${cost}`}
			testID={`buy-${product.id}`}
			style={[styles.plan, isMain && styles.main]}
			{...props}
		>
			<AppText kind="strong" style={[styles.words, isMain && styles.mainWords]}>
				{action}
			</AppText>
			<AppText kind="soft" style={[styles.words, isMain && styles.mainWords]}>
				{cost}
			</AppText>
		</Touchable>
	);
}

export default function Plans() {
	const { loadProducts, purchase, isBuying } = usePlus();
	const [products, setProducts] = useState(null);
	const [error, setError] = useState(null);

	useEffect(() => {
		if (!products && !error) loadProducts().then(setProducts, setError);
	}, [products, error, loadProducts]);

	if (error) {
		return (
			<>
				<ErrorText message={`The plans could not be loaded. ${error.message}`} />
				<AppButton label="Try again" testID="retry-plans" onPress={() => setError(null)} />
			</>
		);
	}
	const yearlyFirst = [...(products ?? [])].sort((one, other) => isYearly(other) - isYearly(one));
	return (
		<>
			{(!products || isBuying) && <AppText kind="soft">Waiting for the store…</AppText>}
			{yearlyFirst.map((product) => (
				<Plan
					key={product.id}
					product={product}
					disabled={isBuying}
					onPress={() => purchase(product.id)}
				/>
			))}
		</>
	);
}

const useStyles = themedStyles((palette) => ({
	plan: { ...cardOf(palette), borderColor: palette.edge, padding: 12 },
	main: { borderColor: palette.accent, backgroundColor: palette.accent },
	words: { textAlign: 'center' },
	mainWords: { color: palette.accentInk },
}));
