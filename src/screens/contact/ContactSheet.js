import { useMemo } from 'react';
import { Page } from '../../components/layout/Page';
import { Sheet } from '../../components/layout/Sheet';
import { usePlayers } from '../../hooks/club/useLookups';
import { groupContacts, sortByName } from '../../roster';
import { isApple } from '../../services/platform/apple';
import { countOf } from '../../utils/words';
import { ContactCard } from './ContactCard';

/** Texts or e-mails several players through the phone's own apps, or copies their numbers or addresses. */
export function ContactSheet({ route }) {
  const { playerIds } = route.params;
  const roster = usePlayers();
  const { text, email } = useMemo(() => {
    const ids = new Set(playerIds);
    const players = sortByName(roster).filter(({ id }) => ids.has(id));
    return groupContacts(players, { apple: isApple() });
  }, [roster, playerIds]);

  return (
    <Sheet short title={`Contact ${countOf(playerIds.length, 'player')}`}>
      <Page>
        <ContactCard way="text" reach={text} />
        <ContactCard way="email" reach={email} />
      </Page>
    </Sheet>
  );
}
