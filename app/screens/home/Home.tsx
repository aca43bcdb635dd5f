import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useMemo } from 'react';
import { PermissionBanner } from '../../components/Banners';
import Button from '../../components/Button';
import BuzzRow from '../../components/BuzzRow';
import Card from '../../components/Card';
import HeadlineCard from '../../components/HeadlineCard';
import Page from '../../components/Page';
import { useToday } from '../../hooks/clock';
import {
  useHousehold,
  useHouseholdRecord,
  useMembers,
  useRecords,
} from '../../hooks/household';
import { byUrgency } from '../../data/buzzes';
import { isChore } from '../../data/repeating';
import { counted, unbroken } from '../../data/wording';
import DueCard, { useDue } from './DueCard';
import YearCard from '../costs/YearCard';

const ROWS_PER_CARD = 8;

export default function Home(): ReactNode {
  const navigation = useNavigation();
  const { userId } = useHousehold();
  const { name } = useHouseholdRecord();
  const isAlone = useMembers().length === 1;
  const today = useToday();
  const open = useRecords(records => records.current('buzz'));
  const [toMe, fromMe] = useMemo(() => {
    const sorted = byUrgency(open);
    return [
      sorted.filter(buzz => buzz.assigneeId === userId),
      sorted.filter(
        buzz => buzz.senderId === userId && buzz.assigneeId !== userId,
      ),
    ];
  }, [open, userId]);
  const overdue = toMe.filter(
    ({ dueDate }) => dueDate && dueDate < today,
  ).length;
  const due = useDue();
  const chores = due.filter(isChore).length;
  const checkups = due.length - chores;
  const notes = [
    overdue > 0 && `${overdue} overdue`,
    fromMe.length > 0 && `${fromMe.length} waiting on others`,
    chores > 0 && `${counted(chores, 'chore', 'chores')} due`,
    checkups > 0 && `${counted(checkups, 'checkup', 'checkups')} due`,
  ];
  const viewAll = (label: string): { label: string; onPress: () => void } => ({
    label,
    onPress: () => navigation.navigate('AllBuzzes'),
  });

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
      <HeadlineCard
        label={name}
        figure={
          toMe.length > 0
            ? `${counted(toMe.length, 'buzz', 'buzzes')} for you`
            : 'No buzzes for you'
        }
        note={notes
          .filter(note => note !== false)
          .map(unbroken)
          .join(' · ')}
      />
      <Card
        title="Buzzes to me"
        hint={
          isAlone
            ? 'Tap Buzz to give yourself a task.'
            : 'When someone needs a hand, it shows up here.'
        }
        link={
          toMe.length > ROWS_PER_CARD
            ? viewAll(`View ${toMe.length - ROWS_PER_CARD} more`)
            : undefined
        }
      >
        {toMe.slice(0, ROWS_PER_CARD).map(buzz => (
          <BuzzRow key={buzz.id} buzz={buzz} />
        ))}
      </Card>
      <Card
        title="Buzzes I sent"
        hint={
          isAlone
            ? 'Once someone joins, you can buzz them too.'
            : 'Need something done? Tap Buzz to ask.'
        }
        link={viewAll('View all buzzes')}
      >
        {fromMe.slice(0, ROWS_PER_CARD).map(buzz => (
          <BuzzRow key={buzz.id} buzz={buzz} />
        ))}
      </Card>
      <DueCard due={due} />
      {isAlone && (
        <Button
          compact
          look="link"
          icon="user-plus"
          label="Invite someone"
          onPress={() => navigation.navigate('Settings')}
        />
      )}
      <YearCard />
    </Page>
  );
}
