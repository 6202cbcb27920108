import { fireEvent, render, screen } from '@testing-library/react-native';
import { ExpoRoot } from 'expo-router';
import { getMockContext } from 'expo-router/testing-library';
import { Profiler } from 'react';
import { beginSession, endSession } from '@/store/session';
import { useToasts } from '@/store/toasts';

export { newClub, newMember } from '../../../tools/client';

// Expo Router's test library stands in for Reanimated, which runs here as it is.
jest.dontMock('react-native-reanimated');

// A message that one test leaves on show would satisfy the next test's wait for its own.
beforeEach(() => useToasts.setState({ toasts: [] }));

export const url = process.env.EXPO_PUBLIC_API_URL;

/** React Native's renderer reports text outside a Text as an error, but the test renderer does not. */
function reportStrayText(drawn, parent = 'the app') {
  for (const node of [drawn ?? []].flat()) {
    if (typeof node !== 'string') reportStrayText(node.children, node.type);
    else if (!/Text/.test(parent)) console.error(`The text "${node}" is in ${parent}, outside any Text`);
  }
}

/** Launches the whole app at a path, signed in as `member` if one is given. Timers are real, as the server is. */
export async function launch(member, path = '/') {
  await (member
    ? beginSession({ token: member.token, userId: member.user.id })
    : endSession({ leftByChoice: false }));
  render(
    <Profiler
      id="app"
      onRender={() => queueMicrotask(() => screen.isDetached || reportStrayText(screen.toJSON()))}
    >
      <ExpoRoot context={getMockContext('app')} location={path} />
    </Profiler>,
  );
}

export const tap = async (name, role = 'button') => fireEvent.press(await screen.findByRole(role, { name }));

export const type = async (label, text) => fireEvent.changeText(await screen.findByLabelText(label), text);
