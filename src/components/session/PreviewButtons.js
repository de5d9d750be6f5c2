import { memo } from 'react';
import { changeSettings } from '../../club/settings';
import { useClub } from '../../context/ClubContext';
import { drawAnother } from '../../engine';
import { useClubChange } from '../../hooks/club/useClubChange';
import { useSessionChange } from '../../hooks/session/useSession';
import { Button } from '../ui/Button';

export const RegenerateButton = memo(function RegenerateButton({ onDone, ...props }) {
  const change = useSessionChange();
  const regenerate = () => change(drawAnother, 'Drawn again') && onDone?.();
  return <Button icon="regenerate" title="Regenerate" onPress={regenerate} {...props} />;
});

/** Shows or hides each player's rating in previews. */
export const RatingsButton = memo(function RatingsButton({ onDone, ...props }) {
  const shown = useClub((club) => club.settings.showRatings);
  const changeClub = useClubChange();
  return (
    <Button
      icon={shown ? 'hide' : 'show'}
      title="Ratings"
      label={shown ? 'Hide ratings' : 'Show ratings'}
      onPress={() => changeClub((club) => changeSettings(club, { showRatings: !shown })) && onDone?.()}
      {...props}
    />
  );
});
