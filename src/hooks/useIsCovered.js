import { createContext, useContext } from 'react';

export const CoveredContext = createContext(false);

/** Whether this screen is waiting, unseen, for the fan to come Back to it. */
export const useIsCovered = () => useContext(CoveredContext);
