// A row keeps its size when its player arrives, pauses or leaves: the controls always take the same room.
import { memo } from 'react';
import { View } from 'react-native';
import { Button, IconButton } from '../../components/ui/Button';
import { Icon } from '../../components/ui/Icon';
import { ListCard } from '../../components/ui/ListCard';
import { Txt } from '../../components/ui/Txt';
import { themedStyles } from '../../context/ThemeContext';
import { SPACE, TOUCH } from '../../styles/theme';

/** What tonight's list said of someone. It has a line to itself, which is as wide before they arrive as after. */
function Remark({ text }) {
  const styles = useStyles();
  return text ? (
    <Txt kind="small" tone="warning" style={styles.remark}>
      {text}
    </Txt>
  ) : null;
}

/** Someone who is not in the session. The whole card checks them in. If `expected`, the cross beside it ends that. */
export const AbsentRow = memo(function AbsentRow({ player: { id, name }, detail, remark, expected, actions }) {
  const styles = useStyles();
  const label = `Check in ${name}${remark ? `, ${remark}` : ''}`;
  return (
    <View style={styles.absent}>
      <View style={styles.card}>
        <ListCard title={name} detail={detail} label={label} onPress={() => actions.arrive(id)}>
          <View style={[styles.controls, expected && styles.besideCross]}>
            <Icon name="addPlayer" tone="info" />
            <Txt kind="smallLabel" tone="info" style={styles.checkIn}>
              Check in
            </Txt>
          </View>
          <Remark text={remark} />
        </ListCard>
      </View>
      {expected && (
        <View style={styles.cross}>
          <IconButton icon="close" label={`${name} is not coming`} onPress={() => actions.stopExpecting(id)} />
        </View>
      )}
    </View>
  );
});

/** Someone who is `removable` has been in no round; anyone else can only be marked as left. */
export const ParticipantRow = memo(function ParticipantRow(props) {
  const { player, detail, remark, justCame, paused, left, partnerId, linkable, removable, actions } = props;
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
      <Remark text={remark} />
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
  besideCross: { width: textWidth(CONTROLS_WIDTH - TOUCH), minWidth: CONTROLS_WIDTH - TOUCH },
  absent: { flexDirection: 'row' },
  card: { flex: 1 },
  cross: { justifyContent: 'center', marginBottom: SPACE.sm },
  remark: { width: '100%' },
  toggle: { alignItems: 'center', minWidth: textWidth(TOGGLE_WIDTH), paddingHorizontal: SPACE.xs },
  leave: { marginRight: SPACE.xs, paddingHorizontal: SPACE.xs },
  checkIn: { paddingHorizontal: SPACE.sm },
}));
