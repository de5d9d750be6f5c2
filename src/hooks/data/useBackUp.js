import { changeSettings } from '../../club/settings';
import { useClubState } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { countOf } from '../../utils/words';
import { useClubChange } from '../club/useClubChange';
import { useAsk } from '../ui/useAsk';
import { useJob } from '../ui/useJob';

const WAS_IT_SAVED = {
  icon: 'backup',
  title: 'Did you save or send the file?',
  text: 'It is a backup only once it is somewhere other than this app.',
  cancel: 'No',
  confirm: 'Yes',
};

/** Returns the job's `progress`, and the props of the `button` that starts it. */
export function useBackUp() {
  const backUp = useClubState((state) => state.backUp);
  const toast = useToast();
  const ask = useAsk();
  const changeClub = useClubChange();
  const [progress, run] = useJob('Could not back up; try again');

  async function make(onProgress) {
    const { backedUpAt, outcome, unreadable } = await backUp(onProgress);
    if (outcome === 'cancelled') return;
    ask(outcome === 'unknown' && WAS_IT_SAVED, () => {
      changeClub((club) => changeSettings(club, { backedUpAt }));
      if (!unreadable) toast('The backup was made');
      else toast(`The backup lacks ${countOf(unreadable, 'session')} that could not be read`, { tone: 'warning' });
    });
  }

  return {
    progress,
    button: { title: 'Back up', submits: true, disabled: progress !== null, onPress: () => run(make) },
  };
}
