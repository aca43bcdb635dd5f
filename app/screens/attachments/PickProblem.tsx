import type { ReactNode } from 'react';
import { Linking, Text } from 'react-native';
import Button from '../../components/Button';
import { useTheme } from '../../styles/theme';
import { messageOf } from '../../utils/errors';
import { AccessDenied } from '../../utils/pickFile';

/** Why a file was not added, if one was not. */
export default function PickProblem({
  problem,
}: {
  problem: unknown;
}): ReactNode {
  const { type } = useTheme();
  if (!problem) return null;
  return (
    <>
      <Text role="alert" style={type.problem}>
        {messageOf(problem)}
      </Text>
      {problem instanceof AccessDenied && (
        <Button
          compact
          look="link"
          label="Open settings"
          onPress={() => Linking.openSettings()}
        />
      )}
    </>
  );
}
