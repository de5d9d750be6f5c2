import { sameChoices, usualFormOf } from '../../club/courtsForm';
import { keepPartners, linksOffered, takeChoices, takeDefaults } from '../../club/setupDraft';
import { dayAndGroupsOf, eveningLine } from '../../club/setupWording';
import { Card } from '../../components/ui/Card';
import { SwitchRow } from '../../components/ui/SwitchRow';
import { Txt } from '../../components/ui/Txt';
import { useGroups, useLookups } from '../../hooks/club/useLookups';
import { changeDraft } from '../../hooks/session/useSetupDraft';
import { sortByName } from '../../roster';
import { formatList, lineOf } from '../../utils/words';

/** Offers the courts, choices and fixed partners of a past `session`, where they differ from the defaults. */
export function LastTimeCard({ session, draft, chosen, defaults }) {
  const groups = useGroups();
  const { playerOf } = useLookups();
  const remembered = usualFormOf(session);
  const differs = !sameChoices(remembered, defaults);
  const pairs = linksOffered(draft, session);
  const namesOf = (pair) => formatList(sortByName(pair.map(playerOf)).map(({ name }) => name));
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
      {pairs.length > 0 && (
        <SwitchRow
          label="Same fixed partners"
          detail={lineOf(pairs.map(namesOf).sort())}
          value={draft.keepsPartners}
          onChange={(wanted) => changeDraft(keepPartners, wanted)}
        />
      )}
    </Card>
  );
}
