import { Component } from 'react';
import type { ReactNode } from 'react';

interface ErrorCatcherProps {
  children: ReactNode;
  onError: (error: unknown) => void;
}

/** Renders nothing once its children have thrown, until it is given a new key. */
export class ErrorCatcher extends Component<ErrorCatcherProps, { caught: boolean }> {
  state = { caught: false };

  static getDerivedStateFromError(): { caught: boolean } {
    return { caught: true };
  }

  componentDidCatch(error: unknown): void {
    this.props.onError(error);
  }

  render(): ReactNode {
    return this.state.caught ? null : this.props.children;
  }
}
