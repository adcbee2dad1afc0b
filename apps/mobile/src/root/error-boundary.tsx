import { Component, type PropsWithChildren, type ReactNode } from 'react';

import { messageOf } from '@/state';

import { ErrorScreen } from './error-screen';

interface State {
  readonly fault?: string;
}

/** Catches a screen that throws, and offers a way back. Sync keeps running. */
export class ErrorBoundary extends Component<PropsWithChildren, State> {
  override state: State = {};

  static getDerivedStateFromError(error: unknown): State {
    return { fault: messageOf(error) };
  }

  override render(): ReactNode {
    if (this.state.fault === undefined) return this.props.children;
    return (
      <ErrorScreen
        icon="alert-circle-outline"
        title="This screen stopped working"
        message={`Everything you saved is safe. The fault was: ${this.state.fault}`}
        action="Back to the herd"
        onPress={() => this.setState({ fault: undefined })}
      />
    );
  }
}
