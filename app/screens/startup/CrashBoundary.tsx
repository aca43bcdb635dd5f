import { Component, type ReactNode } from 'react';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import Page from '../../components/Page';
import { messageOf } from '../../utils/errors';
import { pageReload } from '../../utils/pageReload';

interface Props {
  children: ReactNode;
}

interface State {
  problem: string | null;
}

export default class CrashBoundary extends Component<Props, State> {
  constructor(props: Props) {
    super(props);
    this.state = { problem: null };
  }

  static getDerivedStateFromError(error: unknown): State {
    return { problem: messageOf(error) };
  }

  render(): ReactNode {
    const { problem } = this.state;
    const { children } = this.props;
    if (problem === null) return children;
    return (
      <Page title="Something went wrong">
        <Hint icon="alert-triangle" text={`What you saved is safe. ${problem}`}>
          <Button
            label="Try again"
            // In a browser only a reload cures a dropped IndexedDB, and a home-screen app has no reload button.
            onPress={() =>
              pageReload ? pageReload.start() : this.setState({ problem: null })
            }
          />
        </Hint>
      </Page>
    );
  }
}
