import dayjs from 'dayjs';
import { useState } from 'react';
import { causeOf } from '../context/createAttempt';
import { notify } from '../helpers/device/notify';
import { shareCsv } from '../helpers/device/share';
import { countOf } from '../helpers/sports/ruleWords';
import { useBusy } from './useBusy';
import { useSession } from './useSession';

/** `progress` runs from 0 to 1 during an export, and is null otherwise. */
export function useCsvExport() {
	const { history, stats } = useSession();
	const [isBusy, run] = useBusy();
	const [progress, setProgress] = useState(0);

	async function exportAll() {
		setProgress(0);
		try {
			const { csv, unreadable } = await history.getState().buildCsv(setProgress);
			if (!csv) return;
			await shareCsv(`score-keeper-${dayjs().format('YYYY-MM-DD')}.csv`, csv);
			stats.record('csv_exported');
			if (unreadable > 0) {
				const detail = `${countOf(unreadable, 'match', 'matches')} could not be read.`;
				notify({ title: 'The export is not complete', detail, isError: true });
			}
		} catch (error) {
			notify({ title: 'The export failed', detail: causeOf(error), isError: true });
		}
	}
	return { progress: isBusy ? progress : null, exportCsv: () => run(exportAll) };
}
