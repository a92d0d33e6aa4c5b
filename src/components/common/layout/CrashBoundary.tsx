import CircleAlert from 'lucide-react-native/icons/circle-alert';
import { Component, type PropsWithChildren, type ReactNode } from 'react';
import { commonStrings } from '../../../constants/strings/common';
import { reportError } from '../../../services/device/crashReports';
import { forgetLink } from '../../../services/device/links';
import { currentSession } from '../../../services/session/session';
import { MessagePanel } from './MessagePanel';
import { Screen } from './Screen';

/** Reports a screen that crashed, and offers a fresh start. */
export class CrashBoundary extends Component<
  PropsWithChildren,
  { crashed: boolean }
> {
  state = { crashed: false };

  static getDerivedStateFromError(): { crashed: boolean } {
    return { crashed: true };
  }

  componentDidCatch(error: Error): void {
    reportError(error);
  }

  /** The same link or the same saved answer would only crash again. */
  private reopen = (): void => {
    forgetLink();
    currentSession()?.cache.client.clear();
    this.setState({ crashed: false });
  };

  render(): ReactNode {
    const { title, message, action } = commonStrings.crash;
    return this.state.crashed ? (
      <Screen scroll>
        <MessagePanel
          icon={CircleAlert}
          title={title}
          message={message}
          action={{ label: action, onPress: this.reopen }}
        />
      </Screen>
    ) : (
      this.props.children
    );
  }
}
