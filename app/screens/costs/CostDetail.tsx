import { type ReactNode, useState } from 'react';
import Button from '../../components/Button';
import BuzzRow from '../../components/BuzzRow';
import Card from '../../components/Card';
import HeadlineCard from '../../components/HeadlineCard';
import MissingRecord from '../../components/MissingRecord';
import NotesCard from '../../components/NotesCard';
import Page from '../../components/Page';
import Row from '../../components/Row';
import WarrantyNote from '../../components/WarrantyNote';
import { describeRefund } from '../../data/costs';
import { formatDay } from '../../data/dates';
import { useMemberName, useMoney, useRecord } from '../../hooks/household';
import FilesCard from '../attachments/FilesCard';
import EditButton from '../EditButton';
import type { ScreenProps } from '../routes';
import LinkedItem from '../stuff/LinkedItem';
import CallButton from './CallButton';
import RefundSheet from './RefundSheet';

export default function CostDetail({
  route,
}: ScreenProps<'CostDetail'>): ReactNode {
  const { id } = route.params;
  const money = useMoney();
  const nameOf = useMemberName();
  const cost = useRecord('cost', id);
  const buzz = useRecord('buzz', cost?.buzzId);
  const [isRefunding, setIsRefunding] = useState(false);
  if (!cost) return <MissingRecord title="Cost" />;
  const { provider, providerPhone, paidBy } = cost;

  return (
    <Page title="Cost" actions={<EditButton type="cost" id={id} />}>
      <HeadlineCard
        label={cost.description}
        figure={money(cost.amountCents)}
        note={`${formatDay(cost.date)}\n${describeRefund(cost, money)}`.trim()}
      />
      <WarrantyNote itemId={cost.itemId} day={cost.date} />
      {provider || providerPhone || paidBy ? (
        <Card title="Details">
          {provider || providerPhone ? (
            <Row
              icon="tool"
              tone="orange"
              title={provider ? `Done by ${provider}` : 'Phone'}
              detail={providerPhone}
            >
              <CallButton cost={cost} />
            </Row>
          ) : null}
          {paidBy ? (
            <Row memberId={paidBy} title={`Paid by ${nameOf(paidBy, 'you')}`} />
          ) : null}
        </Card>
      ) : null}
      <NotesCard notes={cost.notes} />
      <FilesCard type="cost" id={id} />
      <LinkedItem itemId={cost.itemId} />
      {buzz && (
        <Card title="From a buzz">
          <BuzzRow buzz={buzz} />
        </Card>
      )}
      <Button
        look="quiet"
        icon="corner-up-left"
        label={cost.refundedCents ? 'Change the refund' : 'Record a refund'}
        onPress={() => setIsRefunding(true)}
      />
      {isRefunding && (
        <RefundSheet cost={cost} onClose={() => setIsRefunding(false)} />
      )}
    </Page>
  );
}
