import { useJob } from '../../hooks/ui/useJob';
import { shareFile } from '../../services/sharing/files';
import { Button } from '../ui/Button';

/** Shares data that the app could not open, as the text that `transcript()` resolves to. */
export function SaveOutButton({ transcript }) {
  const [progress, run] = useJob('Could not save the file; try again');
  const save = async () => shareFile('pickleball-unopened-data.txt', await transcript());
  return (
    <Button
      variant="ghost"
      icon="export"
      title="Save it to a file"
      disabled={progress !== null}
      onPress={() => run(save)}
    />
  );
}
