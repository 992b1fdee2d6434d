// Runs the real react-native-signature-canvas; only the web view inside it is played by the test.
import { act, fireEvent, screen } from '@testing-library/react-native';
import { PaperProvider } from 'react-native-paper';
import { SignaturePad } from '../../../src/components/SignaturePad';
import { THEMES } from '../../../src/context/theme';
import { renderScreen } from '../renderScreen';

const mockScripts = [];
jest.mock('react-native-webview', () => {
  const { useImperativeHandle } = require('react');
  const { View } = require('react-native');
  function WebView({ ref, ...props }) {
    useImperativeHandle(ref, () => ({ injectJavaScript: (script) => mockScripts.push(script) }));
    return <View testID="pad" {...props} />;
  }
  return { WebView };
});

const IMAGE = 'data:image/png;base64,AAAA';
const ROOM = { maxWidth: 360, maxHeight: 240 };
const LINE = {
  points: [
    { x: 10, y: 10 },
    { x: 40, y: 30 },
    { x: 12, y: 11 },
  ],
};
const DOT = {
  points: [
    { x: 10, y: 10 },
    { x: 16, y: 13 },
  ],
};

const pad = () => screen.getByTestId('pad');
const say = (data) => act(() => pad().props.onMessage({ nativeEvent: { data } }));

function draw(...strokes) {
  say('END');
  expect(mockScripts.pop()).toBe('getData();true;');
  say(JSON.stringify(strokes));
  if (mockScripts.pop() === 'readSignature();true;') say(IMAGE);
}

const onChange = jest.fn();
beforeEach(() => {
  onChange.mockClear();
  mockScripts.length = 0;
});

it('gives the picture after a stroke, and nothing for dots', () => {
  renderScreen(<SignaturePad {...ROOM} value={null} onChange={onChange} />);
  draw(DOT, DOT);
  expect(screen.getByText('A dot is not a signature')).toBeTruthy();
  draw(DOT, DOT, LINE);
  expect(onChange.mock.calls).toEqual([[null], [IMAGE]]);
});

it('shows a saved signature again, and a dot on the i does not void it', () => {
  renderScreen(<SignaturePad {...ROOM} value={IMAGE} onChange={onChange} />);
  expect(pad().props.source.html).toContain(`var dataURL = "${IMAGE}"`);
  draw(DOT);
  expect(onChange.mock.calls).toEqual([[IMAGE]]);
});

it('is wiped by Clear', () => {
  renderScreen(<SignaturePad {...ROOM} value={IMAGE} onChange={onChange} />);
  fireEvent.press(screen.getByRole('button', { name: 'Clear signature' }));
  expect(mockScripts).toEqual(['clearSignature();true;']);
  expect(onChange.mock.calls).toEqual([[null]]);
});

it('is wiped when its owner voids the signature', () => {
  renderScreen(<SignaturePad {...ROOM} value={IMAGE} onChange={onChange} />);
  screen.rerender(<SignaturePad {...ROOM} value={null} onChange={onChange} />);
  expect(mockScripts).toEqual(['clearSignature();true;']);
});

it('keeps its own page still under the finger', () => {
  renderScreen(<SignaturePad {...ROOM} value={null} onChange={onChange} />);
  expect(pad().props).toMatchObject({ scrollEnabled: false, nestedScrollEnabled: true });
});

it('is dark ink on white in the dark theme', () => {
  renderScreen(
    <PaperProvider theme={THEMES.dark}>
      <SignaturePad {...ROOM} value={null} onChange={onChange} />
    </PaperProvider>,
  );
  expect(pad().props.source.html).toMatch(/penColor: '#1a1a2e',\s+backgroundColor: '#ffffff'/);
});
