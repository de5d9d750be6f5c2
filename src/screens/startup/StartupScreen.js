import { RestoreButton } from '../../components/backup/RestoreButton';
import { SaveOutButton } from '../../components/backup/SaveOutButton';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { Banner } from '../../components/ui/Banner';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { Txt } from '../../components/ui/Txt';
import { MAX_NAME_LENGTH } from '../../config/limits';
import { useClubState } from '../../context/ClubContext';
import { countOf, formatList } from '../../utils/words';

const NAMES = {
  players: 'Players',
  groups: 'Groups',
  settings: 'Settings',
  sessions: 'Recent sessions',
  changeLog: 'The record of changes, used when restoring',
  formatVersion: 'Format version',
  store: 'Storage',
};
const CAUSES = {
  unavailable: 'the device would not let the app use it.',
  unreadable: 'the device could not read this.',
  damaged: 'what is stored is damaged.',
  newer: 'saved by a newer version of this app. Update the app to open it.',
};
const ITEMS = { players: 'player', groups: 'group', sessions: 'session' };
const MOST_NAMED = 20;

function describe({ name, cause, readable, lostNames = [] }) {
  const lost = lostNames.map((lostName) => lostName.slice(0, MAX_NAME_LENGTH));
  return [
    `${NAMES[name]}: ${CAUSES[cause]}`,
    lost.length > 0 && `${formatList(lost, MOST_NAMED)} cannot be read.`,
    readable > 0 && `${countOf(readable, ITEMS[name])} can still be read.`,
  ]
    .filter(Boolean)
    .join(' ');
}

function UnopenedData({ problems, transcript, goOn: canGoOn }) {
  const open = useClubState((state) => state.open);
  const goOn = useClubState((state) => state.goOn);

  return (
    <EmptyState
      icon="danger"
      tone="danger"
      title="Some saved data could not be opened"
      text={
        canGoOn
          ? 'Nothing has been changed or deleted. You can keep that data aside, untouched, and go on with the rest.'
          : 'Nothing has been lost. If the device is full, free some space first.'
      }
    >
      {problems.map((problem) => (
        <Banner key={problem.name} tone="warning" text={describe(problem)} />
      ))}
      <Button title="Try again" onPress={open} />
      {canGoOn && (
        <>
          <Button variant="ghost" title="Keep it aside and go on" onPress={goOn} />
          <SaveOutButton transcript={transcript} />
          <Txt kind="small" tone="muted">
            The file holds contact details and everything else private.
          </Txt>
          <RestoreButton />
        </>
      )}
    </EmptyState>
  );
}

/** Shown in place of the app while its data cannot be used. */
export function StartupScreen() {
  const blocked = useClubState((state) => state.blocked);
  const takeFromOtherTab = useClubState((state) => state.takeFromOtherTab);
  return (
    <Screen>
      <Page>
        <HeaderCard eyebrow="Pickleball" title="Session Organiser" />
        {blocked ? (
          <UnopenedData {...blocked} />
        ) : (
          <EmptyState icon="info" title="The app is open in another tab" text="It can be used in one place at a time.">
            <Button title="Use it here" onPress={takeFromOtherTab} />
          </EmptyState>
        )}
      </Page>
    </Screen>
  );
}
