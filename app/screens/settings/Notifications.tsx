import { type ReactNode, useEffect, useState } from 'react';
import Button from '../../components/Button';
import Card from '../../components/Card';
import HeadlineCard from '../../components/HeadlineCard';
import Hint from '../../components/Hint';
import Page from '../../components/Page';
import Tick from '../../components/Tick';
import { refreshAccount, useSession } from '../../context/session';
import { describeReach } from '../../data/reachWording';
import { useHousehold, useSyncState } from '../../hooks/household';
import { refreshReach, useReach } from '../../notifications/reach';
import { messageOf } from '../../utils/errors';
import { showNews } from '../../interaction/toasts';
import PhoneAlertsCard from './PhoneAlertsCard';
import ThisDeviceCard from './ThisDeviceCard';

export default function Notifications(): ReactNode {
  const { client, call } = useHousehold();
  const address = useSession(session => session.account?.user.email);
  const reach = useReach(state => state.reach);
  const stalled = useSyncState(state => state.stalled);
  const [problem, setProblem] = useState('');
  useEffect(() => {
    refreshReach(client).catch((error: unknown) =>
      setProblem(messageOf(error)),
    );
  }, [client, stalled]);

  if (!reach) {
    return (
      <Page title="Notifications">
        <Hint
          icon={problem ? 'cloud-off' : 'loader'}
          text={problem || 'Loading…'}
        />
        <ThisDeviceCard />
      </Page>
    );
  }

  const setEmail = async (emailFallback: boolean): Promise<void> => {
    await refreshAccount({ emailFallback });
    await refreshReach(client);
  };
  const sendTest = async (): Promise<void> => {
    await call('POST', '/account/test-notification');
    showNews('A test is on its way.');
  };

  return (
    <Page
      title="Notifications"
      footer={
        (reach.phoneAlerts !== 'off' || reach.email === 'on') && (
          <Button
            look="quiet"
            icon="send"
            label="Send me a test"
            onPress={sendTest}
          />
        )
      }
    >
      <HeadlineCard label="With the app closed" {...describeReach(reach)} />
      <PhoneAlertsCard state={reach.phoneAlerts} />
      <Card
        title="Email"
        hint="This server has no mail set up, so it sends none. Whoever runs it can add that."
      >
        {reach.email !== 'unavailable' && (
          <Tick
            label="Email what I miss"
            detail={address}
            checked={reach.email === 'on'}
            onChange={setEmail}
          />
        )}
      </Card>
      <ThisDeviceCard />
    </Page>
  );
}
