import type { ReactNode } from 'react';
import { Linking } from 'react-native';
import Button from '../../components/Button';
import Problem from '../../components/Problem';
import { messageOf } from '../../utils/errors';
import { AccessDenied } from '../../utils/pickFile';

/** Why a file was not added, if one was not. */
export default function PickProblem({
  problem,
}: {
  problem: unknown;
}): ReactNode {
  if (!problem) return null;
  return (
    <>
      <Problem text={messageOf(problem)} />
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
