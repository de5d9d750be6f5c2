// A row keeps its size when its player arrives, pauses or leaves: the controls always take the same room.
import { memo } from 'react';
import { View } from 'react-native';
import { Button, IconButton } from '../../components/ui/Button';
import { Icon } from '../../components/ui/Icon';
import { ListCard } from '../../components/ui/ListCard';
import { Txt } from '../../components/ui/Txt';
import { themedStyles } from '../../context/ThemeContext';
import { SPACE, TOUCH } from '../../styles/theme';

/** Someone who is not in the session. The whole row checks them in. */
export const AbsentRow = memo(function AbsentRow({ player: { id, name }, detail, actions }) {
  const styles = useStyles();
  return (
    <ListCard title={name} detail={detail} label={`Check in ${name}`} onPress={() => actions.arrive(id)}>
      <View style={styles.controls}>
        <Icon name="addPlayer" tone="info" />
        <Txt kind="smallLabel" tone="info" style={styles.checkIn}>
          Check in
        </Txt>
      </View>
    </ListCard>
  );
});

/** Someone who is `removable` has been in no round; anyone else can only be marked as left. */
export const ParticipantRow = memo(function ParticipantRow(props) {
  const { player, detail, justCame, paused, left, partnerId, linkable, removable, actions } = props;
  const { id, name } = player;
  const styles = useStyles();
  const does = (action, label) => ({ label, onPress: () => actions[action](id, partnerId) });
  return (
    <ListCard
      title={name}
      detail={
        justCame && !paused ? (
          <Txt kind="small" tone="success">
            {detail}
          </Txt>
        ) : (
          detail
        )
      }
    >
      <View style={styles.controls}>
        {linkable && <IconButton icon="link" {...does('choosePartner', `Link ${name}`)} />}
        {partnerId && <IconButton icon="unlink" tone="info" {...does('unlink', `Unlink ${name}`)} />}
        {removable && <IconButton icon="delete" {...does('remove', `Remove ${name}`)} />}
        {!removable && !left && (
          <Button small variant="ghost" title="Left" style={styles.leave} {...does('leave', `Mark ${name} as left`)} />
        )}
        {paused && <Button small title="Resume" style={styles.toggle} {...does('resume', `Resume ${name}`)} />}
        {/* Pause would stand where Check in just stood. */}
        {!paused && justCame && (
          <View style={styles.toggle}>
            <Icon name="success" tone="success" size={24} />
          </View>
        )}
        {!paused && !justCame && (
          <Button small variant="ghost" title="Pause" style={styles.toggle} {...does('pause', `Pause ${name}`)} />
        )}
      </View>
    </ListCard>
  );
});

const TOGGLE_WIDTH = 76;
const CONTROLS_WIDTH = 2 * TOUCH + SPACE.xs + TOGGLE_WIDTH;

const useStyles = themedStyles(({ textWidth }) => ({
  controls: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'flex-end',
    width: textWidth(CONTROLS_WIDTH),
    minWidth: CONTROLS_WIDTH,
    maxWidth: '100%',
    minHeight: TOUCH,
    marginLeft: 'auto',
  },
  toggle: { alignItems: 'center', minWidth: textWidth(TOGGLE_WIDTH), paddingHorizontal: SPACE.xs },
  leave: { marginRight: SPACE.xs, paddingHorizontal: SPACE.xs },
  checkIn: { paddingHorizontal: SPACE.sm },
}));
