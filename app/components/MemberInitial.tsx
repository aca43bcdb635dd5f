import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { useMembers } from '../hooks/household';
import { fromSheet } from '../styles/fromSheet';
import { useTheme } from '../styles/theme';
import Icon from './Icon';

const styles = StyleSheet.create({
  circle: { alignItems: 'center', justifyContent: 'center' },
  letter: { fontWeight: '600' },
});

interface Props {
  userId: string;
  size?: number;
}

/** A member's avatar: their initial on their own colour. Screen readers skip it, so always show the name too. */
export default function MemberInitial({ userId, size = 40 }: Props): ReactNode {
  const { ink, memberFills, tones } = useTheme();
  const members = useMembers();
  const place = members.findIndex(member => member.userId === userId);
  const [initial] = members[place]?.displayName ?? '';
  const circle = fromSheet({
    width: size,
    height: size,
    borderRadius: size / 2,
    backgroundColor: memberFills[place] ?? tones.grey.fill,
  });
  return (
    <View aria-hidden style={[styles.circle, circle]}>
      {initial ? (
        <Text
          allowFontScaling={false}
          style={[
            styles.letter,
            fromSheet({ color: ink.onFill, fontSize: size * 0.45 }),
          ]}
        >
          {initial.toUpperCase()}
        </Text>
      ) : (
        <Icon name="user" color={ink.onFill} size={size / 2} />
      )}
    </View>
  );
}
