import { render, screen } from '@testing-library/react-native';

import ErrorState from '..';

test.each([
  [503, 'That did not load', 1],
  [404, 'No longer here', 0],
])('a %i says “%s”, with %i way to retry', (status, title, buttons) => {
  render(<ErrorState error={{ status, message: 'No.' }} onRetry={jest.fn()} />);
  expect(screen.getByText(title)).toBeOnTheScreen();
  expect(screen.queryAllByRole('button')).toHaveLength(buttons);
});
