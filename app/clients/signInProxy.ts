import { create } from 'zustand';

/**
 * True while a proxy in front of the server answers the web app's requests by asking for its own
 * sign-in. Only loading the page from the network lets the member see that sign-in page.
 */
export const useProxyWantsSignIn = create(() => false);
