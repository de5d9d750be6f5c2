import { memo } from 'react';
import { changeSentence } from '../../club/noticeWording';
import { previewChanges } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { useNotices } from '../../hooks/session/useNotices';
import { courtNames } from '../../utils/words';
import { Notices } from './Notices';

const MOST_CHANGES_LISTED = 4;

/** What has changed since the preview was drawn, as a notice if anything has. */
function changeNotices(session, nameOf) {
  const changes = previewChanges(session);
  const texts =
    changes.length > MOST_CHANGES_LISTED
      ? [`${courtNames(changes.map(({ court }) => court.name))} have changed`]
      : changes.map((one) => changeSentence(one, nameOf));
  return texts.map((text) => ({ key: text, tone: 'info', text }));
}

/** What is unusual about a round, each with its remedy where there is one. `withChanges` puts those first. */
export const RoundNotices = memo(function RoundNotices({ session, round, withChanges }) {
  const { nameOf } = useLookups();
  const notices = useNotices(session, round);
  return <Notices notices={withChanges ? [...changeNotices(session, nameOf), ...notices] : notices} />;
});

/** It goes in a footer, where it is in view and moves no seat. */
export const PreviewChanges = memo(function PreviewChanges({ session }) {
  return <Notices notices={changeNotices(session, useLookups().nameOf)} />;
});
