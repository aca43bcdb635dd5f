import { needsPhoneTest } from '@household/core/models/notifications';
import { type ReactNode, useEffect, useState } from 'react';
import Button from '../../components/Button';
import Card from '../../components/Card';
import HeadlineCard from '../../components/HeadlineCard';
import Hint from '../../components/Hint';
import Notice from '../../components/Notice';
import Page from '../../components/Page';
import Tick from '../../components/Tick';
import { refreshAccount, useSession } from '../../context/session';
import { formatMoment } from '../../data/dates';
import { describeReach } from '../../data/reachWording';
import { useToday } from '../../hooks/clock';
import { useHousehold, useSyncState } from '../../hooks/household';
import { refreshReach, useReach } from '../../notifications/reach';
import { messageOf } from '../../utils/errors';
import { showNews } from '../../interaction/toasts';
import PhoneAlertsCard from './PhoneAlertsCard';
import { isAndroid } from './PhoneAlertSteps';
import ThisDeviceCard from './ThisDeviceCard';

export default function Notifications(): ReactNode {
  const { client, call } = useHousehold();
  const address = useSession(session => session.account?.user.email);
  const reach = useReach(state => state.reach);
  const stalled = useSyncState(state => state.stalled);
  const today = useToday();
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
            look={needsPhoneTest(reach) ? undefined : 'quiet'}
            icon="send"
            label="Send me a test"
            onPress={sendTest}
          />
        )
      }
    >
      <HeadlineCard label="With the app closed" {...describeReach(reach)} />
      <PhoneAlertsCard reach={reach} />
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
      {reach.email === 'on' && reach.emailRefusedAt && (
        <Notice
          icon="alert-triangle"
          tone="red"
          title="The last email to you was refused"
          text={`${formatMoment(reach.emailRefusedAt, today)}. Send yourself a test. If that fails too, ask whoever runs the server to check its mail.`}
        />
      )}
      {reach.email === 'on' && !isAndroid() && (
        <Notice
          icon="mail"
          tone="blue"
          title="Gmail on an iPhone?"
          text="Apple Mail fetches Gmail only now and then, so a buzz can come late. Use the Gmail app to hear of it at once."
        />
      )}
      <ThisDeviceCard />
    </Page>
  );
}
