import type { ReactNode } from 'react';
import { Linking, Platform, StyleSheet, Text, View } from 'react-native';
import Button from '../../components/Button';
import IconButton from '../../components/IconButton';
import QrCode from '../../components/QrCode';
import { splitTopicUrl, subscribeLink } from '../../data/reachWording';
import { copyText } from '../../interaction/copyText';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

const styles = StyleSheet.create({ words: { gap: 2 } });

export const isAndroid = (): boolean =>
  Platform.OS === 'web'
    ? navigator.userAgent.includes('Android')
    : Platform.OS === 'android';

async function openInNtfy(url: string): Promise<void> {
  await Linking.openURL(subscribeLink(url)).catch(() => {
    throw new Error('Install the ntfy app first, then try again.');
  });
}

function Step({ title, text }: { title: string; text: string }): ReactNode {
  const { type } = useTheme();
  return (
    <View style={styles.words}>
      <Text role="heading" aria-level={3} style={type.name}>
        {title}
      </Text>
      <Text style={type.detail}>{text}</Text>
    </View>
  );
}

function CopyableValue({
  label,
  value,
}: {
  label: string;
  value: string;
}): ReactNode {
  const { type } = useTheme();
  return (
    <View style={layout.row}>
      <View style={[layout.stretch, styles.words]}>
        <Text style={type.detail}>{label}</Text>
        <Text selectable style={type.name}>
          {value}
        </Text>
      </View>
      <IconButton
        icon="copy"
        name={`Copy: ${label}`}
        onPress={() => copyText(value, 'Copied.')}
      />
    </View>
  );
}

function Subscribe({ url }: { url: string }): ReactNode {
  const { type } = useTheme();
  const { server, topic } = splitTopicUrl(url);
  return (
    <>
      {isAndroid() ? (
        <Button
          compact
          label="Subscribe in ntfy"
          onPress={() => openInNtfy(url)}
        />
      ) : (
        <QrCode
          text={subscribeLink(url)}
          name="QR code to scan with the Android phone"
        />
      )}
      <Text style={type.detail}>
        {isAndroid() ? 'Or' : 'Scan this with the phone. Or'} tap + in ntfy,
        tick “Use another server” and enter these two.
      </Text>
      <CopyableValue label="Topic name" value={topic} />
      <CopyableValue label="Server" value={server} />
    </>
  );
}

interface Props {
  /** The address of the topic to subscribe to, or null once a phone has subscribed. */
  url: string | null;
}

/**
 * The steps that make an Android phone ring. Their order matters: only ntfy's main screen asks for
 * permission to notify and warns about battery optimization, and the subscribe link skips that screen.
 */
export default function PhoneAlertSteps({ url }: Props): ReactNode {
  return (
    <>
      <Step
        title="1. Install ntfy"
        text="It is free, from F-Droid or Google Play."
      />
      <Step
        title="2. Open ntfy and allow notifications"
        text="Open it from its own icon, or it will not ask and the phone will stay silent."
      />
      <Step
        title="3. Allow battery use"
        text="If ntfy warns about battery optimization, tap “Fix now” and allow it."
      />
      <Step
        title="4. Subscribe"
        text={
          url
            ? 'The topic is a secret. Keep it to yourself: whoever has it can read and answer your buzzes.'
            : 'Done. A phone has subscribed.'
        }
      />
      {url && <Subscribe url={url} />}
      <Step
        title="5. Tap a test alert"
        text="Tap “Send me a test” at the bottom, then tap the alert among the phone’s notifications. If it shows only inside ntfy, go back to step 2."
      />
    </>
  );
}
