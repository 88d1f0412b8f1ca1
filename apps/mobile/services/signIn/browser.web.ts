export const returnAddress = '/';

const ASKED_KEY = 'tallmo.asked';

/** Leaves in this tab, as a pop-up may be blocked. The answer arrives with the next start. */
export async function visitLoginPage(url: string): Promise<string | null> {
  sessionStorage.setItem(ASKED_KEY, location.href);
  location.assign(url);
  return null;
}

export async function takeLaunchAddress(): Promise<string | null> {
  const address = location.href;
  // A link that led to the sign-in opens after it.
  const asked = location.hash.startsWith('#grant=') && (sessionStorage.getItem(ASKED_KEY) ?? '/');
  if (asked) history.replaceState(history.state, '', asked);
  return address;
}

export const onLateReturn = () => {};
