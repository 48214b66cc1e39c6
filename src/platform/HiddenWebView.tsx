import { MainBundlePath } from '@dr.pogodin/react-native-fs';
import { createRef, type ReactElement, type RefObject } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { WebView } from 'react-native-webview';
import { create } from 'zustand';
import { uriOf } from './folders';
import { HIDDEN_PAGE_FILE, type OpenHiddenPage, type PageListener } from './hiddenPage';

interface OpenPage extends PageListener {
  key: number;
  view: RefObject<WebView | null>;
}

const useOpenPages = create<{ pages: OpenPage[] }>(() => ({ pages: [] }));
let opened = 0;

// iOS runs only a view that is attached and has a size.
const styles = StyleSheet.create({
  hidden: { position: 'absolute', width: 1, height: 1, opacity: 0.01 },
});

const addressOfPage = (): string =>
  uriOf(`${Platform.OS === 'android' ? '/android_asset' : MainBundlePath}/${HIDDEN_PAGE_FILE}`);

const isOwnPage = ({ url }: { url: string }): boolean =>
  url.startsWith('file:///') && url.endsWith(`/${HIDDEN_PAGE_FILE}`);

export const openHiddenPage: OpenHiddenPage = (listener) => {
  const page = { ...listener, key: ++opened, view: createRef<WebView>() };
  useOpenPages.setState(({ pages }) => ({ pages: [...pages, page] }));
  return {
    post: (message) => page.view.current?.postMessage(message),
    close: () =>
      useOpenPages.setState(({ pages }) => ({ pages: pages.filter((it) => it !== page) })),
  };
};

/** Holds a WebView for as long as a hidden page is open. */
export function HiddenWebView(): ReactElement {
  const { pages } = useOpenPages();
  return (
    <View style={styles.hidden} pointerEvents="none" aria-hidden>
      {pages.map(({ key, view, onMessage, onGone }) => (
        <WebView
          key={key}
          ref={view}
          source={{ uri: addressOfPage() }}
          // An address outside this list would open in the system's browser, and not be refused.
          originWhitelist={['*']}
          onShouldStartLoadWithRequest={isOwnPage}
          cacheEnabled={false}
          onMessage={({ nativeEvent }) => onMessage(nativeEvent.data)}
          onError={onGone}
          onContentProcessDidTerminate={onGone}
          onRenderProcessGone={onGone}
        />
      ))}
    </View>
  );
}
