import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { act, screen } from '@testing-library/react-native';
import { useState } from 'react';
import { advanceTimers } from '../../../test/interactions';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { Sheet } from '../../components/common';

const Tabs = createBottomTabNavigator();

function OpenSheet({ title, children }) {
  const [isOpen, setIsOpen] = useState(true);
  return (
    <Sheet title={title} isOpen={isOpen} onClose={() => setIsOpen(false)}>
      {children}
    </Sheet>
  );
}

function createSiblings({ isFirstOpen }) {
  return (
    <>
      <Sheet title="Length" isOpen={isFirstOpen} onClose={jest.fn()} />
      <OpenSheet title="Consent" />
    </>
  );
}

it('withholds a sheet while another one is open', async () => {
  renderWithProviders(createSiblings({ isFirstOpen: true }));
  await advanceTimers();

  expect(screen.getByText('Length')).toBeOnTheScreen();
  expect(screen.queryByText('Consent')).toBeNull();
});

it('shows a withheld sheet once the other one has closed', async () => {
  renderWithProviders(createSiblings({ isFirstOpen: true }));

  screen.rerender(createSiblings({ isFirstOpen: false }));
  await advanceTimers();

  expect(screen.getByText('Consent')).toBeOnTheScreen();
});

it('shows a nested sheet above its parent', async () => {
  renderWithProviders(
    <OpenSheet title="Options">
      <OpenSheet title="Length" />
    </OpenSheet>,
  );
  await advanceTimers();

  expect(screen.getByText('Length')).toBeOnTheScreen();
});

it('replaces the sheet of a screen that loses the focus', async () => {
  let openHome;
  renderWithProviders(
    <Tabs.Navigator>
      <Tabs.Screen name="Settings">
        {({ navigation }) => {
          openHome = () => navigation.navigate('Home');
          return <OpenSheet title="Theme" />;
        }}
      </Tabs.Screen>
      <Tabs.Screen name="Home">
        {() => <OpenSheet title="Replace text" />}
      </Tabs.Screen>
    </Tabs.Navigator>,
  );

  act(() => openHome());
  await advanceTimers();

  expect(screen.getByText('Replace text')).toBeOnTheScreen();
  expect(
    screen.queryByText('Theme', { includeHiddenElements: true }),
  ).toBeNull();
});
