import { fireEvent, render, screen } from '@testing-library/react-native';
import { useLayoutEffect } from 'react';
import { Keyboard, ScrollView, TextInput } from 'react-native';

import { TextField } from '@/ui/controls/text-field';
import { WordsProvider } from '@/ui/words';
import { english } from '@test/words';

import { Overlay, OverlayHost, OverlayProvider } from './overlay';
import { SheetBody } from './sheet';

test('a sheet that the keyboard shrinks scrolls to the focused field, if that is hidden', async () => {
  const { getInnerViewRef, scrollTo } = ScrollView.prototype;
  getInnerViewRef.mockReturnValue({});
  const note = { measureLayout: (_content, report) => report(0, 400, 358, 88) };
  jest.spyOn(TextInput.State, 'currentlyFocusedInput').mockReturnValue(note);
  const resize = (height) =>
    fireEvent(screen.root, 'layout', { nativeEvent: { layout: { height } } });
  await render(<SheetBody>{null}</SheetBody>);

  await resize(600);
  expect(scrollTo).not.toHaveBeenCalled();

  await resize(300);
  expect(scrollTo.mock.calls).toEqual([[{ y: 220, animated: false }]]);

  await fireEvent.scroll(screen.root, { nativeEvent: { contentOffset: { y: 350 } } });
  await resize(260);
  expect(scrollTo).toHaveBeenCalledTimes(1);
});

test('an overlay puts the keyboard away once, before a field of its own can take focus', async () => {
  const events = [];
  jest.spyOn(Keyboard, 'dismiss').mockImplementation(() => void events.push('dismiss'));
  function Field() {
    useLayoutEffect(() => void events.push('focus'), []);
  }
  const app = () => (
    <OverlayProvider>
      <OverlayHost>
        <Overlay onDismiss={jest.fn()}>
          <Field />
        </Overlay>
      </OverlayHost>
    </OverlayProvider>
  );

  await render(app());
  await screen.rerender(app());

  expect(events).toEqual(['dismiss', 'focus']);
});

test('a field selects its text as it takes focus, and never while it is typed in', async () => {
  await render(
    <WordsProvider words={english}>
      <TextField label="Length" value="12" selectTextOnFocus />
    </WordsProvider>,
  );
  const field = screen.getByLabelText('Length');
  expect(field).toHaveProp('selectTextOnFocus', true);

  await fireEvent(field, 'focus');
  expect(field).toHaveProp('selectTextOnFocus', false);

  await fireEvent(field, 'blur');
  expect(field).toHaveProp('selectTextOnFocus', true);
});
