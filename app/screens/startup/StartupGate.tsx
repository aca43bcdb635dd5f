import { type ReactNode, useEffect, useState } from 'react';
import { SyncBanners } from '../../components/Banners';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import Page from '../../components/Page';
import HouseholdSetup from '../account/HouseholdSetup';
import SignIn from '../account/SignIn';
import { HouseholdContext } from '../../context/openHousehold';
import { useHousehold, useRecord } from '../../hooks/household';
import { signOut, startSession, useSession } from '../../context/session';

interface Props {
  children: ReactNode;
}

function FirstSync({ children }: Props): ReactNode {
  if (useRecord('household', useHousehold().id)) return children;
  return (
    <Page title="Home">
      <Hint icon="download-cloud" text="Fetching your household…">
        <Button look="link" label="Sign out" onPress={signOut} />
      </Hint>
    </Page>
  );
}

/** Shows its children once there is a member with a household. The address stays put meanwhile, so links survive signing in. */
export default function StartupGate({ children }: Props): ReactNode {
  const { started, client, household } = useSession();
  const [failure, setFailure] = useState<Error | null>(null);
  useEffect(() => {
    startSession().catch(setFailure);
  }, []);

  if (failure) throw failure;
  if (!started) return null;
  if (!client) return <SignIn />;
  if (!household) return <HouseholdSetup />;
  return (
    <HouseholdContext key={household.id} value={household}>
      <SyncBanners />
      <FirstSync>{children}</FirstSync>
    </HouseholdContext>
  );
}
