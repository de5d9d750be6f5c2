import { useOpenLink } from '../../hooks/device/useOpenLink';
import { contactLinks } from '../../roster';
import { Button } from '../ui/Button';
import { Row } from '../ui/Stack';

const WAYS = { call: 'Call', text: 'Text', email: 'E-mail' };

/** Call, Text and E-mail on a header card, where a saved player has the details. */
export function PlayerContacts({ player }) {
  const open = useOpenLink();
  const links = Object.entries(contactLinks(player)).filter(([, link]) => link);
  if (!links.length) return null;
  return (
    <Row wrap>
      {links.map(([way, link]) => (
        <Button key={way} small grow variant="onHeader" icon={way} title={WAYS[way]} onPress={() => open(link)} />
      ))}
    </Row>
  );
}
