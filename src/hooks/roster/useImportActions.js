import { importIntoSession, importRows, undoImport } from '../../club/imports';
import { newId } from '../../services/platform/ids';
import { formatList } from '../../utils/words';
import { useClubChange } from '../club/useClubChange';

const NAMES_SAID = 3;

/** Each import returns its receipt, or nothing if it was refused. */
export function useImportActions() {
  const changeClub = useClubChange();

  function run(command, rows, said) {
    let imported;
    const stamps = { newId, now: new Date().toISOString() };
    return changeClub((club) => (imported = command(club, rows, stamps)).club, said) ? imported.receipt : undefined;
  }

  return {
    importRows: (rows) => run(importRows, rows),
    importIntoSession(rows) {
      const names = rows.filter(({ present }) => !present).map(({ player }) => player.name);
      return run(importIntoSession, rows, names.length > 0 && `${formatList(names, NAMES_SAID)} added to the session`);
    },
    undoImport: (receipt) => changeClub((club) => undoImport(club, receipt)),
  };
}
