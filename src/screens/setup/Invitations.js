import { usualFormOf } from '../../club/courtsForm';
import { hasGroup, repeatedId, repeatSession, stopRepeating, toggleGroup } from '../../club/setupDraft';
import { dayAndGroupsOf, eveningLine } from '../../club/setupWording';
import { Chip } from '../../components/ui/Pills';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { themedStyles } from '../../context/ThemeContext';
import { useLastSession } from '../../hooks/club/useHistory';
import { useGroups, usePlayers } from '../../hooks/club/useLookups';
import { changeDraft, useSetupDraft, useTakeOff } from '../../hooks/session/useSetupDraft';
import { sortByName } from '../../roster';

// A browser and a phone each have their own way to say that a button is on. A double tap leaves it on.
const lit = (selected) => ({ selected, meaning: selected, 'aria-pressed': selected, accessibilityState: { selected } });

/** The chips that add many players at once, and take them off again: each group, and last time's session. */
export function Invitations() {
  const draft = { invitations: useSetupDraft(({ invitations }) => invitations) };
  const styles = useStyles();
  const [players, groups, last] = [usePlayers(), useGroups(), useLastSession()];
  const takeOff = useTakeOff();
  const pressGroup = (group) =>
    hasGroup(draft, group.id)
      ? takeOff(`${group.name} taken off`, toggleGroup, group)
      : changeDraft(toggleGroup, group);
  const pressLastTime = () =>
    repeatedId(draft)
      ? takeOff('Last time’s players and courts taken off', stopRepeating)
      : changeDraft(repeatSession, last, { players, groups });

  return (
    <>
      {groups.length > 0 && (
        <Row wrap>
          {sortByName(groups).map((group) => (
            <Chip
              key={group.id}
              text={`${group.name} (${group.playerIds.length})`}
              {...lit(hasGroup(draft, group.id))}
              onPress={() => pressGroup(group)}
            />
          ))}
        </Row>
      )}
      {last && (
        <Row wrap>
          <Chip text="Same as last time" {...lit(Boolean(repeatedId(draft)))} onPress={pressLastTime} />
          <Txt kind="small" tone="muted" style={styles.copied}>
            {`${dayAndGroupsOf(last, groups)} · ${eveningLine(usualFormOf(last))}`}
          </Txt>
        </Row>
      )}
    </>
  );
}

const useStyles = themedStyles(({ textWidth }) => ({ copied: { flexGrow: 1, flexBasis: textWidth(240) } }));
