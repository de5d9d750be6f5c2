import { createContext, useContext } from 'react';

/** `nameKind` is the names' type. With a `teamsHeight` there is room to spare, and the court's name has its own line. */
export const CardSize = createContext({ nameKind: 'name' });

export const useCardSize = () => useContext(CardSize);
