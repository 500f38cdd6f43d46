import { renderInApp } from '@jest-support/render';
import { screen, waitFor } from '@testing-library/react-native';
import { ScrollView, StyleSheet, View } from 'react-native';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';
import { Screen } from '../../kit/Screen';
import { FirstErrorInView } from '../FirstErrorInView';
import { FieldError } from '../TextField';

const form = (submitCount, errors) => (
  <SafeAreaInsetsContext value={{ top: 0, left: 0, right: 0, bottom: 0 }}>
    <Screen>
      <FirstErrorInView submitCount={submitCount}>
        {errors.map((error, index) => (
          <FieldError key={index} error={error} />
        ))}
      </FirstErrorInView>
    </Screen>
  </SafeAreaInsetsContext>
);

test('each press of Save scrolls to the topmost error, and typing does not', async () => {
  // The page is scrolled down by 500, and each error's text is its place in the window.
  View.prototype.measureInWindow.mockImplementation(function (report) {
    report(0, StyleSheet.flatten(this.props.style)?.top === 0 ? -500 : Number(this.props.children.props.children));
  });
  const { scrollTo } = ScrollView.prototype;

  renderInApp(form(0, [undefined, undefined]));
  screen.rerender(form(1, ['-200', '300']));
  await waitFor(() => expect(scrollTo).toHaveBeenCalled());
  screen.rerender(form(1, [undefined, '300']));
  screen.rerender(form(2, [undefined, '300']));
  await waitFor(() => expect(scrollTo.mock.calls).toEqual([[{ y: 160 }], [{ y: 660 }]]));
});
