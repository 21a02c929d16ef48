import { Component } from 'react';

import { reportError } from '../../device/crashReports';

import CrashScreen from './CrashScreen';

/** Reports a screen that failed to render, and offers a way on. `onLeave` is that way. */
export default class ErrorBoundary extends Component {
  state = { hasFailed: false };

  static getDerivedStateFromError() {
    return { hasFailed: true };
  }

  componentDidCatch(error) {
    reportError(error);
  }

  leave = () => {
    this.props.onLeave?.();
    this.setState({ hasFailed: false });
  };

  render() {
    return this.state.hasFailed ? (
      <CrashScreen onRetry={this.leave} />
    ) : (
      this.props.children
    );
  }
}
