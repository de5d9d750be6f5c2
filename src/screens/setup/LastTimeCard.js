import { formOf, sameChoices } from '../../club/courtsForm';
import { hasLink, linksOffered, takeChoices, takeDefaults, toggleLink } from '../../club/setupDraft';
import { dayAndGroupsOf, eveningLine } from '../../components/setup/wording';
import { Card } from '../../components/ui/Card';
import { SwitchRow } from '../../components/ui/SwitchRow';
import { Txt } from '../../components/ui/Txt';
import { useGroups, useLookups } from '../../hooks/club/useLookups';
import { changeDraft } from '../../hooks/session/useSetupDraft';
import { sortByName } from '../../roster';
import { formatList } from '../../utils/words';

/** Offers the courts, choices and fixed partners of a past `session`, where they differ from the defaults. */
export function LastTimeCard({ session, draft, chosen, defaults }) {
  const groups = useGroups();
  const { playerOf } = useLookups();
  const remembered = formOf(session);
  const differs = !sameChoices(remembered, defaults);
  const pairs = linksOffered(draft, session);
  if (!differs && !pairs.length) return null;

  return (
    <Card gap="sm">
      <Txt kind="smallLabel" tone="muted" level={2}>{`Last time: ${dayAndGroupsOf(session, groups)}`}</Txt>
      {differs && (
        <SwitchRow
          label="Set up as last time"
          detail={eveningLine(remembered)}
          value={sameChoices(remembered, chosen)}
          onChange={(wanted) => changeDraft(wanted ? takeChoices : takeDefaults, session)}
        />
      )}
      {pairs.map((pair) => (
        <SwitchRow
          key={pair[0]}
          label={`Link ${formatList(sortByName(pair.map(playerOf)).map(({ name }) => name))}`}
          detail="They were fixed partners."
          value={hasLink(draft, pair)}
          onChange={() => changeDraft(toggleLink, pair)}
        />
      ))}
    </Card>
  );
}
