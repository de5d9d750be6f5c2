import { localDay, seasonCsv, seasonText } from '../../club/results';
import { Button } from '../../components/ui/Button';
import { ProgressBar } from '../../components/ui/ProgressBar';
import { Row } from '../../components/ui/Stack';
import { useGamesExport } from '../../hooks/data/useGamesExport';
import { useSharing } from '../../hooks/session/useSharing';
import { useJob } from '../../hooks/ui/useJob';
import { shareFile } from '../../services/sharing/files';

/** The table as text or as a file, and the games behind it. `entries` are newest first. */
export function SeasonExports({ title, entries, rows }) {
  const { shareWords } = useSharing();
  const [progress, exportGames] = useGamesExport();
  const [, run] = useJob('Could not export; try again');
  const fileName = (what) =>
    `pickleball-${what}-${localDay(entries.at(-1).startedAt)}-to-${localDay(entries[0].startedAt)}.csv`;

  const share = () => shareWords(() => seasonText(title, rows));
  const exportTable = () => run(() => shareFile(fileName('season'), seasonCsv(rows)));
  const exportAll = () => exportGames(fileName('games'), entries.map(({ id }) => id).reverse());
  const button = { stacked: true, submits: true, variant: 'secondary', disabled: progress !== null };
  return (
    <>
      <ProgressBar label="Exporting the games" progress={progress} />
      <Row wrap>
        <Button icon="share" title="Share" label="Share the table" onPress={share} {...button} />
        <Button icon="export" title="Export table" onPress={exportTable} {...button} />
        <Button icon="export" title="Export games" onPress={exportAll} {...button} />
      </Row>
    </>
  );
}
