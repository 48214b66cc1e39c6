import { act, render, screen } from '@testing-library/react-native';
import { HiddenWebView, openHiddenPage } from '../../src/platform/HiddenWebView';
import { PageLink } from '../../src/services/recognition/pageLink';

const { postMessage } = require('react-native-webview');

const view = () => screen.queryByTestId('webview', { includeHiddenElements: true })?.props;
const reply = (message) => view().onMessage({ nativeEvent: { data: JSON.stringify(message) } });

test.each(['onContentProcessDidTerminate', 'onRenderProcessGone', 'onError'])(
  'the WebView carries messages, loads only its page, and goes after %s',
  async (ending) => {
    render(<HiddenWebView />);
    expect(view()).toBeUndefined();
    let link;
    act(() => void (link = new PageLink(openHiddenPage)));
    const loads = (url) => view().onShouldStartLoadWithRequest({ url });
    expect([view().source.uri, 'https://post.example/recognition.html'].map(loads)).toEqual([
      true,
      false,
    ]);

    reply({ id: 0, value: null });
    await link.started;
    const text = link.ask({ op: 'read', page: 1 });
    expect(postMessage).toHaveBeenLastCalledWith('{"id":1,"op":"read","page":1}');
    reply({ id: 1, value: 'Tür' });
    expect(await text).toBe('Tür');

    const lost = link.ask({ op: 'read', page: 2 });
    act(() => view()[ending]());
    await expect(lost).rejects.toMatchObject({ name: 'RecognitionFailed' });
    expect(view()).toBeUndefined();
  },
);
