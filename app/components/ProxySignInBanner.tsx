import type { ReactNode } from 'react';
import { useProxyWantsSignIn } from '../clients/signInProxy';
import { reloadFromNetwork } from '../storage/offlineShell';
import { Banner } from './Banners';

/** Leads to the sign-in page of a proxy in front of the server, which the cached web app never loads. */
export default function ProxySignInBanner(): ReactNode {
  return (
    useProxyWantsSignIn() && (
      <Banner
        icon="log-in"
        tone="blue"
        text="Your server wants you to sign in. Tap to reload."
        onPress={reloadFromNetwork}
      />
    )
  );
}
