import { screen } from '@testing-library/react-native';
import { StyleSheet } from 'react-native';
import { freshPhone } from '#app/testing/fakePhone.js';
import { openFromDrawer, openJob, renderApp } from '#app/testing/renderApp';

test('every screen asks for a light status bar, over the navy toolbar', async () => {
  const standIn = freshPhone();
  const job = standIn.addJob();
  await renderApp(standIn);
  await openJob(job);
  const screens = screen.container.queryAll(({ props }) => 'stackPresentation' in props);
  expect(screens.map(({ props }) => props.statusBarStyle)).toEqual(['light', 'light']);
});

test("a dialog's height is bounded in points, which Paper's two-layer surface cannot cut short", async () => {
  await renderApp(freshPhone());
  await openFromDrawer('Sign out');
  const surface = await screen.findByTestId('modal-surface');
  expect(StyleSheet.flatten(surface.props.style).maxHeight).toBeUndefined();
  const [dialog] = surface.queryAll(({ props }) => props.role === 'alertdialog');
  expect(StyleSheet.flatten(dialog.props.style).maxHeight).toBeGreaterThan(0);
});
