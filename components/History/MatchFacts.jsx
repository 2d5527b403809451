import dayjs from 'dayjs';
import { useState } from 'react';
import { durationWords } from '../../helpers/results/resultWords';
import { sideOf, SIDES } from '../../helpers/sides/sides';
import { useHistory } from '../../hooks/useSession';
import { useMidnightWords } from '../../hooks/useTier';
import { usePalette } from '../../theme/palette';
import RenameDialog from '../Corrections/RenameDialog';
import RuleSummary from '../Rules/RuleSummary';
import { TightText } from '../Shared/AppText';
import Icon from '../Shared/Icon';
import RowCard, { Row } from '../Shared/RowCard';
import ColorDot from '../Sides/ColorDot';

export default function MatchFacts({ summary }) {
	const { id, sport, rules, startedAt } = summary;
	const palette = usePalette();
	const rename = useHistory((state) => state.rename);
	const [renamedSide, setRenamedSide] = useState(null);
	const started = dayjs(startedAt).format('dddd D MMMM YYYY, HH:mm');
	const icon = (name) => <Icon name={name} size={20} color={palette.softText} />;
	return (
		<>
			<RowCard>
				<Row lead={icon('calendar-blank-outline')} words={started} hint={useMidnightWords(id)} />
				<Row lead={icon('timer-outline')} words={durationWords(summary)} />
				<Row lead={icon('whistle-outline')} words={<RuleSummary sport={sport} rules={rules} />} />
			</RowCard>
			<RowCard>
				{SIDES.map((side) => (
					<Row
						key={side}
						lead={<ColorDot color={sideOf(summary, side).color} size={20} />}
						words={<TightText>{sideOf(summary, side).name}</TightText>}
						label={`Rename ${sideOf(summary, side).name}`}
						testID={`detail-rename-${side}`}
						onPress={() => setRenamedSide(side)}
					>
						<Icon name="pencil-outline" size={20} />
					</Row>
				))}
			</RowCard>
			{renamedSide && (
				<RenameDialog
					match={summary}
					side={renamedSide}
					rename={(side, name) => rename(id, side, name)}
					onClose={() => setRenamedSide(null)}
				/>
			)}
		</>
	);
}
