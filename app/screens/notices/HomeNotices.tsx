import type { ReactNode } from 'react';
import FreezeNotice from './FreezeNotice';
import HomeScreenNotice from './HomeScreenNotice';
import InvitationNotice from './InvitationNotice';

export default function HomeNotices(): ReactNode {
  return (
    <>
      <InvitationNotice />
      <FreezeNotice />
      <HomeScreenNotice />
    </>
  );
}
