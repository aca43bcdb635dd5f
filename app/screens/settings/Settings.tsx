import type { ReactNode } from 'react';
import Page from '../../components/Page';
import { useHousehold, useHouseholdRecord } from '../../hooks/household';
import DeletionCard from '../account/DeletionCard';
import AccountCard from './AccountCard';
import HouseholdCard from './HouseholdCard';
import InviteCard from './InviteCard';
import MembersCard from './MembersCard';

export default function Settings(): ReactNode {
  const household = useHousehold();
  const isOwner = useHouseholdRecord().ownerId === household.userId;
  return (
    <Page title="Settings">
      {isOwner && <InviteCard />}
      <MembersCard isOwner={isOwner} />
      <HouseholdCard isOwner={isOwner} />
      <AccountCard />
      <DeletionCard household={household} isOwner={isOwner} />
    </Page>
  );
}
