export const returnAddress = '/';

/** Leaves in this tab, as a pop-up may be blocked. The answer arrives with the next start. */
export async function visitLoginPage(url: string): Promise<string | null> {
  location.assign(url);
  return null;
}

export async function takeLaunchAddress(): Promise<string | null> {
  const address = location.href;
  history.replaceState(history.state, '', location.pathname + location.search);
  return address;
}

export const onLateReturn = () => {};
