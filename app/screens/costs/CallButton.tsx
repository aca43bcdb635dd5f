import type { Cost } from '@household/core/models/records';
import type { ReactNode } from 'react';
import { Linking } from 'react-native';
import Button from '../../components/Button';
import { callAddress } from '../../data/links';

/** A button that phones a cost's provider. Renders nothing if the cost has no phone number. */
export default function CallButton({
  cost: { provider, providerPhone },
}: {
  cost: Cost;
}): ReactNode {
  const address = callAddress(providerPhone);
  if (!address) return null;
  return (
    <Button
      compact
      look="quiet"
      icon="phone"
      label="Call"
      name={`Call ${provider || providerPhone}`}
      onPress={() => Linking.openURL(address)}
    />
  );
}
