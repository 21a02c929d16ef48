import { configure } from '@testing-library/react-native';
import MockDate from 'mockdate';

import '../src/i18n';

// So a closed sheet is gone at once.
jest.mock('../src/theme/motion', () => ({
  useReducedMotion: jest.fn(() => true),
}));

// A busy machine can take longer than the default second to render a screen.
configure({ asyncUtilTimeout: 20_000 });

afterEach(() => MockDate.reset());
