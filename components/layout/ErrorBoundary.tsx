import { Component, type ReactNode } from 'react';
import type { CrashReporter } from '../../services/device/crashReporter';
import RecoveryScreen from './RecoveryScreen';

interface ErrorBoundaryProps {
  crashReporter: CrashReporter;
  children: ReactNode;
}

interface ErrorBoundaryState {
  hasError: boolean;
}

export default class ErrorBoundary extends Component<
  ErrorBoundaryProps,
  ErrorBoundaryState
> {
  state: ErrorBoundaryState = { hasError: false };

  static getDerivedStateFromError(): ErrorBoundaryState {
    return { hasError: true };
  }

  componentDidCatch(error: Error): void {
    this.props.crashReporter.reportCrash(error);
  }

  render(): ReactNode {
    if (!this.state.hasError) {
      return this.props.children;
    }
    return (
      <RecoveryScreen
        title="Something went wrong"
        message="Stillgood ran into a problem. Everything you saved is still on this device."
        onRetry={() => this.setState({ hasError: false })}
      />
    );
  }
}
