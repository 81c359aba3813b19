import { createContext, useContext } from 'react';

export const InFront = createContext(true);
export const InSight = createContext(true);

/** False in a section that stays drawn behind the one on screen. It changes once the switch is drawn. */
export const useIsInFront = (): boolean => useContext(InFront);

/** The same, but false the instant that its section is left, where `useIsInFront` waits until the device has time. */
export const useIsInSight = (): boolean => useContext(InSight);
