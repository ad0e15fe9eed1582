import { useImperativeHandle } from 'react';
import { View } from 'react-native';

/** What the app has posted into web views. */
export const posted = jest.fn();

export function WebView({ ref, ...props }) {
  useImperativeHandle(ref, () => ({ postMessage: posted }));
  return <View testID="web view" {...props} />;
}
