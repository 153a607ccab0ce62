import { act, fireEvent, screen } from 'expo-router/testing-library';

/** A long timeout, since the first render on a cold cache compiles most of React Native. */
export const patiently = { timeout: 60_000 };

export async function press(name: string | RegExp, role = 'button') {
  const [control] = await screen.findAllByRole(role, { name }, patiently);
  await act(async () => void fireEvent.press(control));
}
