import * as Linking from 'expo-linking';
import * as WebBrowser from 'expo-web-browser';

export const returnAddress = 'tallmo://signed-in';

/** Shows the login page, and gives the address that it returned to, or null if it was closed. */
export async function visitLoginPage(url: string): Promise<string | null> {
  const result = await WebBrowser.openAuthSessionAsync(url, returnAddress, {
    // The page keeps no cookies, and iOS then asks for no consent to share them.
    preferEphemeralSession: true,
    // Android would otherwise close the page when the user leaves it to read the code.
    showInRecents: true,
  });
  return result.type === 'success' ? result.url : null;
}

/**
 * The link that started the app: the system may have closed it while the login page was open.
 * Android then restores it with its first link, so `getInitialURL` would miss this one.
 */
export const takeLaunchAddress = async () => Linking.getLinkingURL();

/** Android counts the page as closed once the user is back in the app, though it can still answer. */
export const onLateReturn = (listener: (address: string) => void) =>
  void Linking.addEventListener('url', ({ url }) => listener(url));
