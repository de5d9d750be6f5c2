import { useMemo } from 'react';
import { freeCourtOffer, startOnFreeCourt } from '../../engine';
import { useDrawTools } from '../../hooks/club/useLookups';
import { useSessionChange } from '../../hooks/session/useSession';
import { Banner } from '../ui/Banner';
import { namesOf } from './wording';

/** A game for four who are waiting beside an empty court, as a Banner's { text, action }; or null. */
export function useFreeCourtOffer(session) {
  const tools = useDrawTools();
  const change = useSessionChange();
  const offer = useMemo(() => freeCourtOffer(session, tools), [session, tools]);
  if (!offer) return null;

  const { name } = offer.court;
  const start = () => change(startOnFreeCourt, `A game has started on ${name}`);
  return {
    text: `${name} is free, and ${namesOf(offer.playerIds, tools.nameOf)} are waiting.`,
    action: { title: `Start a game on ${name}`, variant: 'primary', onPress: start },
  };
}

/** It goes in a footer, so that it is always in view. */
export function FreeCourtOffer({ session }) {
  const offer = useFreeCourtOffer(session);
  return offer && <Banner role="status" tone="success" {...offer} />;
}
