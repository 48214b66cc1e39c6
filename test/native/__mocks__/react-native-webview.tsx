import { useImperativeHandle } from 'react';
import { View } from 'react-native';

export const postMessage = jest.fn();

export function WebView({ ref, ...props }) {
  useImperativeHandle(ref, () => ({ postMessage }));
  return <View testID="webview" {...props} />;
}
