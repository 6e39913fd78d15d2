import * as screens from './later-screens';

type Screens = typeof screens;

/** A phone's bundle holds every screen, and runs a screen's code when its route first asks for it. */
export function later<Name extends keyof Screens>(name: Name): Screens[Name] {
  return screens[name];
}

export function loadLaterScreens(): void {
  // There is nothing to fetch.
}
