import * as screens from './laterScreens';

/** A phone has them all already, and Metro runs each when it is first needed. */
export async function loadScreens(): Promise<typeof screens> {
  return screens;
}
