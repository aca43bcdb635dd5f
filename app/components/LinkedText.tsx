import { type ReactNode, useMemo } from 'react';
import { Linking, Platform, Text, type TextProps } from 'react-native';
import { splitAtLinks } from '../data/links';
import { themedStyles } from '../styles/theme';
import { showProblem } from '../interaction/toasts';

const useStyles = themedStyles(({ tones }) => ({
  link: { color: tones.blue.ink, textDecorationLine: 'underline' },
}));

/**
 * Returns the props that make a `Text` open an address. On the web they make a real anchor, which
 * the keyboard can reach.
 */
function opening(address: string): object {
  if (Platform.OS !== 'web')
    return { onPress: () => Linking.openURL(address).catch(showProblem) };
  const target = /^http/i.test(address) ? '_blank' : undefined;
  return { href: address, hrefAttrs: { target, rel: 'noreferrer' } };
}

/** A member's text, in which phone numbers and web addresses can be tapped. */
export default function LinkedText({
  children,
  ...props
}: TextProps & { children: string }): ReactNode {
  const styles = useStyles();
  const pieces = useMemo(() => splitAtLinks(children), [children]);
  return (
    <Text selectable {...props}>
      {pieces.map(({ start, text, address }) =>
        address ? (
          <Text
            key={start}
            role="link"
            style={styles.link}
            {...opening(address)}
          >
            {text}
          </Text>
        ) : (
          text
        ),
      )}
    </Text>
  );
}
