// A view that keeps its props, so that a test can fire the player's events. Commands land on `Video.player`.
jest.mock('react-native-video', () => {
  const { createElement, useImperativeHandle } = require('react');
  const { View } = require('react-native');

  function Video({ ref, ...props }) {
    useImperativeHandle(ref, () => Video.player);
    return createElement(View, props);
  }
  Video.player = {
    seek: jest.fn(),
    pause: jest.fn(),
    resume: jest.fn(),
    presentFullscreenPlayer: jest.fn(),
    dismissFullscreenPlayer: jest.fn(),
    enterPictureInPicture: jest.fn(),
    restoreUserInterfaceForPictureInPictureStopCompleted: jest.fn(),
  };
  return { __esModule: true, default: Video };
});
