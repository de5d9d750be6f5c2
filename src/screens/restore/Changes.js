import { Banner } from '../../components/ui/Banner';
import { Card } from '../../components/ui/Card';
import { Txt } from '../../components/ui/Txt';
import { changesOf, runningText } from './wording';

/** What a restore adds to this device, changes on it, and drops. */
export function Changes({ notes }) {
  const changes = changesOf(notes);
  const running = runningText(notes);
  return (
    <>
      {running && <Banner text={running} />}
      {!changes.length && (
        <Banner tone="success" text="No player, group or game in the backup is new to this device." />
      )}
      {changes.map(([title, lines]) => (
        <Card key={title} role="group" aria-label={title} title={title} gap="sm">
          {lines.map((line) => (
            <Txt key={line}>{line}</Txt>
          ))}
        </Card>
      ))}
    </>
  );
}
