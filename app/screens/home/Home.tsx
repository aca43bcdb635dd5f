import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { PermissionBanner } from '../../components/Banners';
import Button from '../../components/Button';
import Page from '../../components/Page';
import { useToday } from '../../hooks/clock';
import YearCard from '../costs/YearCard';
import FreezeNotice from '../notices/FreezeNotice';
import HomeScreenNotice from '../notices/HomeScreenNotice';
import InvitationNotice from '../notices/InvitationNotice';
import ComingCard from './ComingCard';
import DueCard from './DueCard';
import FirstSteps from './FirstSteps';
import HomeGroups from './HomeGroups';
import ReachOffer from './ReachOffer';
import { useDueGroups } from './useHomeGroups';

export default function Home(): ReactNode {
  const navigation = useNavigation();
  const { due, coming } = useDueGroups(useToday());

  return (
    <Page
      title="Home"
      footer={
        <Button
          icon="bell"
          label="Buzz"
          onPress={() => navigation.navigate('BuzzEditor')}
        />
      }
    >
      <PermissionBanner />
      <InvitationNotice />
      <FreezeNotice />
      <HomeGroups due={due} coming={coming} />
      <HomeScreenNotice />
      <DueCard due={due} />
      <ReachOffer />
      <FirstSteps />
      <ComingCard coming={coming} />
      <Button
        compact
        look="link"
        label="View all buzzes"
        onPress={() => navigation.navigate('AllBuzzes')}
      />
      <YearCard />
    </Page>
  );
}
