import { MAX_IMPORT_BYTES } from '../../config/limits';
import { useClubStore } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { exportCsv, fitsOneImport, TOO_LARGE } from '../../roster';
import { shareFile } from '../../services/sharing/files';
import { pickText } from '../../services/sharing/picking';

const EXPORT_NAME = 'pickleball-players.csv';
const TOO_BIG_TO_IMPORT = 'This export is over 1 MB or 2,000 rows. To import it again, split it into parts.';

const pickFile = () => pickText(MAX_IMPORT_BYTES, TOO_LARGE);

export function useRosterFiles() {
  const store = useClubStore();
  const toast = useToast();

  async function exportFile() {
    const { players } = store.getState().club;
    const text = exportCsv(players);
    try {
      await shareFile(EXPORT_NAME, text);
      if (!fitsOneImport(players, text)) toast(TOO_BIG_TO_IMPORT, { tone: 'warning' });
    } catch {
      toast('Could not export; try again', { tone: 'danger' });
    }
  }

  return { pickFile, exportFile };
}
