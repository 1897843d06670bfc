/** Getting around the app as a thumb would. */
import { fireEvent, screen, waitFor, within } from '@testing-library/react-native';

export const findButton = (name: string | RegExp) => screen.findByRole('button', { name });
export const findHeading = (name: string) => screen.findByRole('heading', { name });

export const inThread = async (words: string) =>
  within(await screen.findByTestId('thread')).findByText(words);

export async function press(name: string | RegExp) {
  fireEvent.press(await findButton(name));
}

export async function fill(label: string, text: string) {
  fireEvent.changeText(await screen.findByLabelText(label), text);
}

const dialogsNamed = (name: string) =>
  screen.root.findAll((node) => String(node.type) === 'Modal' && node.props['aria-label'] === name);

/** Presses a button of the dialog of that name, and waits for the dialog to go. */
export async function answer(question: string, choice: string) {
  await waitFor(() => expect(dialogsNamed(question).length).toBe(1));
  fireEvent.press(within(dialogsNamed(question)[0]).getByRole('button', { name: choice }));
  await waitFor(() => expect(dialogsNamed(question).length).toBe(0));
}

export async function openSection(name: string) {
  await press('Menu');
  await answer('Menu', name);
}
