import type { ReactNode } from 'react';
import { Linking } from 'react-native';
import Button from '../../components/Button';
import Problem from '../../components/Problem';
import { messageOf } from '../../utils/errors';
import { AccessDenied } from '../../utils/pickFile';

/** Shows why a picked file was not added. Renders nothing if there is no problem. */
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
