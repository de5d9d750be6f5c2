import { useNavigation } from '@react-navigation/native';
import { pickText } from '../../services/sharing/picking';
import { BACKUP_FAULTS, MAX_BACKUP_BYTES } from '../../services/storage/backupFile';
import { Button } from '../ui/Button';

/** Picks a backup, and opens the screen that shows what it holds. */
export function RestoreButton(props) {
  const navigation = useNavigation();
  async function pick() {
    const file = await pickText(MAX_BACKUP_BYTES, BACKUP_FAULTS.tooLarge);
    if (file) navigation.navigate('Restore', { file });
  }
  return <Button variant="ghost" icon="restore" title="Restore" onPress={pick} {...props} />;
}
