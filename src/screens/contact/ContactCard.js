import { useState } from 'react';
import { Banner } from '../../components/ui/Banner';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { Row } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { useCopy } from '../../hooks/device/useCopy';
import { useOpenLink } from '../../hooks/device/useOpenLink';
import { formatNumber, formatList } from '../../utils/words';

const WORDS = {
  text: { verb: 'Text', one: 'number', many: 'numbers', privacy: 'Those in one text can see each other’s numbers.' },
  email: { verb: 'E-mail', one: 'address', many: 'addresses', privacy: 'Addresses go in Bcc, so they stay private.' },
};
const NAMES_AT_FIRST = 8;

const recipients = (way, count) => `${formatNumber(count)} ${count === 1 ? WORDS[way].one : WORDS[way].many}`;

/** One of several messages. It is ticked once opened, so the organiser finds their place on coming back. */
function PartButton({ way, link, part }) {
  const open = useOpenLink();
  const [opened, setOpened] = useState(false);
  const title = `${WORDS[way].verb} ${part}: ${recipients(way, link.count)}`;
  const look = opened ? { variant: 'ghost', icon: 'done', label: `${title}, opened` } : { icon: way };
  return <Button small grow submits title={title} onPress={() => open(link.url).then(setOpened)} {...look} />;
}

function Missing({ way, players }) {
  const [most, setMost] = useState(NAMES_AT_FIRST);
  const names = players.map(({ name }) => name);
  const showAll = { title: `Show all ${formatNumber(names.length)}`, onPress: () => setMost(Infinity) };
  return (
    <Banner
      tone="warning"
      text={`No ${WORDS[way].one}: ${formatList(names, most)}`}
      action={names.length > most && showAll}
    />
  );
}

/** One way to reach the players. `reach` is that way's part of `groupContacts`. */
export function ContactCard({ way, reach }) {
  const open = useOpenLink();
  const copy = useCopy();
  const { links, count, missing } = reach;
  const { verb, many, privacy } = WORDS[way];
  const everyone = recipients(way, count);
  const isSplit = links.length > 1;

  return (
    <Card title={verb}>
      {count > 1 && (
        <Txt kind="small" tone="muted">
          {isSplit ? `${everyone} are too many for one message, so send ${links.length}. ${privacy}` : privacy}
        </Txt>
      )}
      {missing.length > 0 && <Missing way={way} players={missing} />}
      {count > 0 && (
        <Row wrap>
          {isSplit ? (
            links.map((link, place) => <PartButton key={link.url} way={way} link={link} part={place + 1} />)
          ) : (
            <Button small grow submits icon={way} title={`${verb} ${everyone}`} onPress={() => open(links[0].url)} />
          )}
          <Button
            small
            grow
            variant="secondary"
            icon="copy"
            title={`Copy ${many}`}
            onPress={() => copy(reach.copy, `${everyone} copied`)}
          />
        </Row>
      )}
    </Card>
  );
}
