import { memo } from 'react';
import { wordsOf } from '../../club/formats';
import {
  closeCourt,
  formatOf,
  openCourt,
  openedCourts,
  previewChanges,
  roundNotices,
  startOnFreeCourt,
  unlinkPartners,
} from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { useSessionChange } from '../../hooks/session/useSession';
import { courtNames, formatRating } from '../../utils/words';
import { Banner } from '../ui/Banner';
import { changeSentence, noticeSentence } from './noticeWording';
import { namesOf } from './wording';

const MOST_CHANGES_LISTED = 4;

/** What is unusual about a round as things now stand, each with its remedy where there is one. */
export function RoundNotices({ session, round }) {
  const lookups = useLookups();
  const change = useSessionChange();

  function remedyButton({ open, start, unlink }) {
    if (start) {
      const command = (active, tools) => startOnFreeCourt(active, { ...tools, openCourtId: start.id });
      return {
        title: `Open ${start.name} and start a game`,
        onPress: () => change(command, `A game has started on ${start.name}`),
      };
    }
    if (open) {
      const onPress = () => change((active) => openCourt(active, open.id), `${open.name} was opened`);
      return { title: `Open ${open.name} to everyone ${wordsOf(session).forNow}`, onPress };
    }
    const names = namesOf(unlink, lookups.nameOf);
    const onPress = () => change((active) => unlinkPartners(active, unlink[0]), `${names} are unlinked`);
    return { title: `Unlink ${names}`, onPress };
  }

  return roundNotices(session, round, lookups).map((notice, place) => (
    <Banner
      key={place}
      role="status"
      tone={notice.kind.startsWith('waits') ? 'info' : 'warning'}
      text={noticeSentence(notice, lookups.nameOf)}
      action={notice.remedy && remedyButton(notice.remedy)}
    />
  ));
}

/** A preview's notices, after the courts that were opened for it. */
export const PreviewNotices = memo(function PreviewNotices({ session, round }) {
  const change = useSessionChange();
  const closing = ({ id, name, minRating }) => ({
    title: `Keep ${name} for ${formatRating(minRating)} and above`,
    onPress: () => change((active) => closeCourt(active, id), `${name} has its minimum again`),
  });

  return (
    <>
      {openedCourts(session).map((court) => (
        <Banner
          key={court.id}
          role="status"
          text={`${court.name} is open to everyone ${wordsOf(session).forNow}.`}
          action={closing(court)}
        />
      ))}
      <RoundNotices session={session} round={round} />
    </>
  );
});

/** What has changed since the preview was drawn. It goes in a footer, where it is in view and moves no seat. */
export const PreviewChanges = memo(function PreviewChanges({ session }) {
  const { nameOf } = useLookups();
  // In rolling play every court that finishes adds a game, which is no news.
  const changes = previewChanges(session).filter(({ kind }) => !(formatOf(session).courtByCourt && kind === 'added'));
  if (!changes.length) return null;
  const lines =
    changes.length > MOST_CHANGES_LISTED
      ? [`${courtNames(changes.map(({ court }) => court.name))} have changed`]
      : changes.map((one) => changeSentence(one, nameOf));
  return <Banner role="status" text={lines.join('\n')} />;
});
