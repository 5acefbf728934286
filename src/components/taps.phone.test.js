import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { ActionButton, IconButton } from './ActionButton.js';

it('drops only a tap that repeats the last one in time and place', async () => {
  jest.useFakeTimers();
  const done = [];
  const props = (label) => ({ label, icon: 'check', onPress: () => done.push(label) });
  render(
    <>
      <ActionButton {...props('Confirm')} />
      <IconButton {...props('Delete')} />
      <IconButton repeats {...props('Next')} />
    </>,
  );
  async function tap(name, pageY, after = 100) {
    await act(() => jest.advanceTimersByTimeAsync(after));
    await act(async () => fireEvent.press(screen.getByRole('button', { name }), { nativeEvent: { pageX: 50, pageY } }));
  }

  await tap('Confirm', 100);
  await tap('Confirm', 104);
  await tap('Delete', 100);
  expect(done.splice(0)).toEqual(['Confirm']);
  await tap('Delete', 300);
  await tap('Confirm', 100);
  await tap('Confirm', 100, 400);
  expect(done.splice(0)).toEqual(['Delete', 'Confirm', 'Confirm']);
  await tap('Next', 500);
  await tap('Next', 500);
  expect(done).toEqual(['Next', 'Next']);
});
