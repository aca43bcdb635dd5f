import { type ReactNode, useEffect, useState } from 'react';
import Notice from '../../components/Notice';
import { readPreference, writePreference } from '../../storage/preferences';
import { logError } from '../../utils/errors';
import { phoneBrowser } from '../../utils/phoneBrowser';

/**
 * Asks the browser for persistent storage, and returns whether to show the hint, which appears only on the
 * first visit.
 */
async function settleIn(): Promise<boolean> {
  if (!phoneBrowser) return false;
  const isFirst = !(await readPreference('sawHomeScreenHint'));
  await writePreference('sawHomeScreenHint', true);
  // Firefox prompts the user for persistent storage, so a tab asks only once. An installed web app gets it
  // without a prompt.
  if (isFirst || phoneBrowser.isInstalled) {
    phoneBrowser
      .askForLastingStorage()
      .catch(error =>
        logError('Lasting storage could not be asked for', error),
      );
  }
  return isFirst && !phoneBrowser.isInstalled;
}

export default function HomeScreenNotice(): ReactNode {
  const [shown, setShown] = useState(false);
  useEffect(() => {
    settleIn().then(
      isDue => isDue && setShown(true),
      error => logError('The home screen hint was not noted', error),
    );
  }, []);
  if (!shown || !phoneBrowser) return null;
  return (
    <Notice
      icon="smartphone"
      tone="blue"
      title="Add it to your home screen"
      text={phoneBrowser.howToInstall}
      onClose={() => setShown(false)}
    />
  );
}
