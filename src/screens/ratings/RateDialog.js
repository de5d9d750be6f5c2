import { useNavigation } from '@react-navigation/native';
import { ratePlayers } from '../../club/ratings';
import { Dialog } from '../../components/layout/Dialog';
import { RatingField } from '../../components/players/RatingField';
import { Choice } from '../../components/ui/Pills';
import { useLookups } from '../../hooks/club/useLookups';
import { useRatingsUndo } from '../../hooks/roster/useRatings';
import { useForm } from '../../hooks/ui/useForm';
import { readRating } from '../../roster';
import { countOf, formatList, formatRating } from '../../utils/words';

const USUAL_LEVELS = [2, 2.5, 3, 3.5, 4, 4.5].map(formatRating).map((text) => [text, text]);
const BLANK = { rating: '' };

// A route's params must be plain data, so what to do afterwards is kept beside them.
const sequels = new WeakMap();

/** Returns rate(playerIds, onRated), which opens the dialog. */
export function useRateDialog() {
  const { navigate } = useNavigation();
  return (playerIds, onRated) => {
    sequels.set(playerIds, onRated);
    navigate('RateDialog', { playerIds });
  };
}

export function RateDialog({ navigation, route }) {
  const { playerIds } = route.params;
  const { nameOf } = useLookups();
  const withUndo = useRatingsUndo();
  const form = useForm(BLANK, (club, { rating }) => ratePlayers(club, playerIds, rating, new Date().toISOString()));
  const subject = playerIds.length === 1 ? nameOf(playerIds[0]) : countOf(playerIds.length, 'player');

  function save() {
    const said = () => `${subject} rated ${formatRating(readRating(form.draft.rating).value)}`;
    if (!withUndo(form.submit, said)) return;
    navigation.goBack();
    sequels.get(playerIds)?.();
  }

  return (
    <Dialog
      icon="rating"
      title={`Rate ${subject}`}
      text={playerIds.length > 1 ? formatList(playerIds.map(nameOf)) : undefined}
      confirm="Save"
      onConfirm={save}
    >
      <Choice
        label="Usual levels"
        options={USUAL_LEVELS}
        value={form.draft.rating}
        onChange={(rating) => form.set({ rating })}
      />
      <RatingField required {...form.field('rating')} />
    </Dialog>
  );
}
