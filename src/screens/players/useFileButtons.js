import { useNavigation } from '@react-navigation/native';
import { useRosterFiles } from '../../hooks/roster/useRosterFiles';

/** The props of the buttons that bring players in and take them out. */
export function useFileButtons() {
  const { navigate } = useNavigation();
  const { pickFile, exportFile } = useRosterFiles();
  const importFile = () => pickFile().then((source) => source && navigate('Import', source));
  return {
    importing: { icon: 'import', title: 'Import CSV', onPress: importFile },
    pasting: { icon: 'paste', title: 'Paste a list', onPress: () => navigate('Paste') },
    exporting: { icon: 'export', title: 'Export CSV', onPress: exportFile },
  };
}
