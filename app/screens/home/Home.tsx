import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { PermissionBanner } from '../../components/Banners';
import Button from '../../components/Button';
import HeadlineCard from '../../components/HeadlineCard';
import Page from '../../components/Page';
import Shield from '../../components/Shield';
import { headlineOf, ROWS_PER_GROUP } from '../../data/home';
import { useToday } from '../../hooks/clock';
import { useHouseholdRecord, useMembers } from '../../hooks/household';
import { useFirstMoved } from '../../hooks/useFirstMoved';
import YearCard from '../costs/YearCard';
import HomeNotices from '../notices/HomeNotices';
import BuzzGroup from './BuzzGroup';
import ComingCard from './ComingCard';
import DueCard from './DueCard';
import FirstSteps from './FirstSteps';
import ReachOffer from './ReachOffer';
import { useBuzzGroups, useDueGroups } from './useHomeGroups';

const FINISHED_ROWS = 3;

export default function Home(): ReactNode {
  const navigation = useNavigation();
  const { name } = useHouseholdRecord();
  const isAlone = useMembers().length === 1;
  const today = useToday();
  const { toMe, fromMe, finished } = useBuzzGroups(today);
  const { due, coming } = useDueGroups(today);
  const toMeRows = toMe.slice(0, ROWS_PER_GROUP);
  const fromMeRows = [
    ...fromMe.slice(0, ROWS_PER_GROUP),
    ...finished.slice(0, FINISHED_ROWS),
  ];
  const hasMoved =
    useFirstMoved([...toMeRows, ...fromMeRows, ...due]) < Infinity;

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
      <HomeNotices />
      <HeadlineCard
        label={name}
        {...headlineOf({ toMe, fromMe, due, coming, today })}
      />
      <BuzzGroup
        title="Buzzes to me"
        hint={isAlone ? 'Tap Buzz to add a task' : 'None'}
        rows={toMeRows}
        total={toMe.length}
        filter="To me"
      />
      <BuzzGroup
        title="Buzzes I sent"
        hint={isAlone ? 'None' : 'Tap Buzz to ask'}
        rows={fromMeRows}
        total={fromMe.length + finished.length}
        filter="From me"
      />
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
      {hasMoved && <Shield />}
    </Page>
  );
}
