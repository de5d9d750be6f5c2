import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { afterPaint } from '../../services/platform/afterPaint';
import { pickText } from '../../services/sharing/picking';
import { BACKUP_FAULTS, MAX_BACKUP_BYTES } from '../../services/storage/backupFile';
import { Button } from '../ui/Button';
import { ProgressBar } from '../ui/ProgressBar';

/** Picks a backup, and opens the screen that shows what it holds. */
export function RestoreButton(props) {
  const navigation = useNavigation();
  const [isReading, setReading] = useState(false);
  // Reading megabytes and opening a screen take long enough to look as if nothing had been chosen.
  function showProgress() {
    setReading(true);
    return new Promise(afterPaint);
  }
  async function pick() {
    const file = await pickText(MAX_BACKUP_BYTES, BACKUP_FAULTS.tooLarge, showProgress);
    if (file) navigation.navigate('Restore', { file });
    setReading(false);
  }
  if (isReading) return <ProgressBar label="Checking the backup" progress={0} />;
  return <Button variant="ghost" icon="restore" title="Restore" onPress={pick} {...props} />;
}
