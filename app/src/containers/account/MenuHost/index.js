import { useMemo, useState } from 'react';

import Presence from '../../../components/Presence';
import { TopBarLeading } from '../../../components/TopBar';
import { ThemeProvider } from '../../../theme';

import MenuButton from './MenuButton';
import SideMenu from './SideMenu';

/** Puts the member's portrait in the bar of every screen inside it; that opens the side menu. */
export default function MenuHost({ entries, go, children }) {
  const [isOpen, setIsOpen] = useState(false);
  const button = useMemo(
    () => <MenuButton onPress={() => setIsOpen(true)} />,
    [],
  );
  return (
    <TopBarLeading value={button}>
      {children}
      <Presence>
        {isOpen && (
          <ThemeProvider palette="teal">
            <SideMenu
              entries={entries}
              go={go}
              onClose={() => setIsOpen(false)}
            />
          </ThemeProvider>
        )}
      </Presence>
    </TopBarLeading>
  );
}
