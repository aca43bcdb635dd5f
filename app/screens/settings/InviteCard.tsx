import type { InviteReply } from '@household/core/models/accounts';
import { inviteLink } from '@household/core/models/inviteLinks';
import { type ReactNode, useState } from 'react';
import { Text, View } from 'react-native';
import Button from '../../components/Button';
import QrCode from '../../components/QrCode';
import Sheet from '../../components/Sheet';
import { useToday } from '../../hooks/clock';
import { confirmFirst } from '../../context/confirmation';
import {
  useHousehold,
  useHouseholdRecord,
  useMembers,
} from '../../hooks/household';
import { useServerAnswer } from '../../hooks/useServerAnswer';
import { formatMoment } from '../../data/dates';
import { layout } from '../../styles/shared';
import { themedStyles, useTheme } from '../../styles/theme';
import { copyText } from '../../interaction/copyText';
import { shareText } from '../../utils/shareText';

const useStyles = themedStyles(({ tones }) => ({
  card: { padding: 0, overflow: 'hidden' },
  band: { backgroundColor: tones.blue.fill, padding: 16, gap: 4 },
  expiredBand: { backgroundColor: tones.grey.fill },
  code: { letterSpacing: 4 },
  expiredCode: { textDecorationLine: 'line-through' },
  body: { padding: 16, gap: 8 },
}));

export default function InviteCard(): ReactNode {
  const { type, box } = useTheme();
  const styles = useStyles();
  const { client, call } = useHousehold();
  const { name } = useHouseholdRecord();
  const today = useToday();
  const [renewals, setRenewals] = useState(0);
  const [showsQr, setShowsQr] = useState(false);
  // Removing a member replaces the code too.
  const { value: invite, problem } = useServerAnswer<InviteReply>(
    '/households/invite',
    `${renewals} ${useMembers().length}`,
  );
  const code = invite?.inviteCode ?? '';
  const link = inviteLink(client.url, code);
  const expired = invite && Date.parse(invite.expiresAt) <= client.now();

  const share = async (): Promise<void> => {
    const message = `Join ${name} on Household Chore List with the code ${code}: ${link}`;
    if (!(await shareText(message)))
      await copyText(link, 'Invite link copied.');
  };

  const regenerate = async (): Promise<void> => {
    const sure =
      expired ||
      (await confirmFirst({
        title: 'Regenerate the code?',
        message: `${code} and its link will stop working. Members stay.`,
        yes: 'Regenerate',
      }));
    if (!sure) return;
    await call('POST', '/households/invite');
    setRenewals(count => count + 1);
  };

  return (
    <View role="group" aria-label="Invite code" style={[box.card, styles.card]}>
      <View style={[styles.band, expired && styles.expiredBand]}>
        <Text role="heading" aria-level={2} style={[type.heading, type.onFill]}>
          Invite code
        </Text>
        <Text
          selectable
          style={[
            type.figure,
            type.onFill,
            styles.code,
            expired && styles.expiredCode,
          ]}
        >
          {code || '······'}
        </Text>
        <Text style={[type.detail, type.onFill]}>
          {invite
            ? `${expired ? 'Expired' : 'Expires'}: ${formatMoment(invite.expiresAt, today)}`
            : (problem ?? 'Loading…')}
        </Text>
      </View>
      <View style={styles.body}>
        {!expired && (
          <View style={layout.row}>
            <View style={layout.stretch}>
              <Button
                compact
                look="quiet"
                icon="share-2"
                label="Share"
                name="Share invite"
                disabled={!invite}
                onPress={share}
              />
            </View>
            <View style={layout.stretch}>
              <Button
                compact
                look="quiet"
                icon="copy"
                label="Copy"
                name="Copy code"
                disabled={!invite}
                onPress={() => copyText(code, 'Code copied.')}
              />
            </View>
          </View>
        )}
        {!expired && (
          <Button
            compact
            look="quiet"
            icon="maximize"
            label="Show QR code"
            disabled={!invite}
            onPress={() => setShowsQr(true)}
          />
        )}
        <Button
          compact
          look={expired ? 'main' : 'link'}
          icon="refresh-cw"
          label="Regenerate code"
          disabled={!invite}
          onPress={regenerate}
        />
      </View>
      {showsQr && invite && !expired && (
        <Sheet title={`Join ${name}`} onClose={() => setShowsQr(false)}>
          <QrCode text={link} name="QR code of the invite link" />
          <Text style={[type.body, type.centred]}>
            Have them point their phone’s camera at it, or enter the code {code}
            .
          </Text>
        </Sheet>
      )}
    </View>
  );
}
