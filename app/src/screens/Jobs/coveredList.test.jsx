import { screen } from '@testing-library/react-native';
import { speakCard } from '#/components/organisms/jobCard/spoken.js';
import { freshPhone } from '#app/testing/fakePhone.js';
import { press, renderApp } from '#app/testing/renderApp';
import { takePhoto } from '../Attempts/testing/steps.js';

// A card works out its accessible name once in each render.
jest.mock('#/components/organisms/jobCard/spoken.js', () => ({
  speakCard: jest.fn(jest.requireActual('#/components/organisms/jobCard/spoken.js').speakCard),
}));

const renderedNames = () => speakCard.mock.calls.map(([job]) => job.recipientName);

test('a Save renders no card while Jobs is covered, and then only its own', async () => {
  const standIn = freshPhone();
  const names = ['Dennis Young', 'Erin Reyes', 'Marcus Scott'];
  const [job] = names.map((recipientName) => standIn.addJob({ recipientName }));
  await renderApp(standIn);
  await press('Record attempt for Dennis Young');
  await takePhoto();
  await press('Not served', 'radio');

  speakCard.mockClear();
  await press(/^Save/);
  await screen.findByRole('heading', { name: job.number });
  expect(renderedNames()).toEqual([]);

  await press('Back');
  await screen.findByText(/^Last: today/);
  expect(new Set(renderedNames())).toEqual(new Set(['Dennis Young']));
});
