import { savePlayer } from '../../club/players';
import { textsOf } from '../../roster';
import { newId } from '../../services/platform/ids';
import { useForm } from '../ui/useForm';

const NOBODY = { name: '', rating: null, email: null, phone: null, notes: '' };

/** The form of `player` or, without one, of someone new. */
export function usePlayerForm(player, name = '') {
  const save = (club, draft) => savePlayer(club, player?.id ?? newId(), draft, new Date().toISOString());
  return useForm(
    { ...textsOf(player ?? { ...NOBODY, name }), apartIds: new Set(player?.apartIds), aliases: player?.aliases ?? [] },
    save,
  );
}
