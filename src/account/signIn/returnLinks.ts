import Constants from "expo-constants";

import { serverUrl } from "../../api/serverUrl";

/** iOS comes back to this, and so does Android when its App Link fails. */
export const SCHEME_RETURN = `${Constants.expoConfig?.ios?.bundleIdentifier}:/oauthredirect`;
/** Google gives a new Android client no custom scheme, so Android comes back through our server. */
export const APP_LINK_RETURN = `${serverUrl}/auth/callback`;

export function isSignInReturn(url: string): boolean {
  // A bundle id may have capitals, and whatever parses a link lowers those of its scheme.
  const address = url.split(/[?#]/)[0]!.toLowerCase();
  return [SCHEME_RETURN, APP_LINK_RETURN].some((ours) => ours.toLowerCase() === address);
}
