import { useImperativeHandle, useRef, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { WebView, type WebViewMessageEvent } from 'react-native-webview';
import { MAP_PAGE_PATH } from '@item-sharing/shared/constants/map.constants';
import type { MapFrameProps, MessageFromMap } from './map-messages';
import { SERVER_ADDRESS } from './server-address';

const PAGE = { uri: SERVER_ADDRESS + MAP_PAGE_PATH };

// The library opens an address outside this list in the phone's browser, without asking us.
const EVERY_ORIGIN = ['*'];
// The library warns at each render that hands it a new list.
const NO_DETECTORS: ['none'] = ['none'];

export function MapFrame({
  ref,
  interactive,
  onMessage,
  onFailure,
}: MapFrameProps): ReactElement {
  const webView = useRef<WebView>(null);

  useImperativeHandle(ref, () => ({
    send: message => webView.current?.postMessage(JSON.stringify(message)),
  }));

  const receive = ({ nativeEvent }: WebViewMessageEvent): void =>
    onMessage(JSON.parse(nativeEvent.data) as MessageFromMap);

  return (
    <View style={[styles.frame, !interactive && styles.untouchable]}>
      <WebView
        ref={webView}
        source={PAGE}
        originWhitelist={EVERY_ORIGIN}
        onShouldStartLoadWithRequest={({ url }) => url === PAGE.uri}
        onMessage={receive}
        // Without a handler, iOS loads a new window's address in place, and Android in a view of its own.
        onOpenWindow={() => {}}
        // The map pans and zooms by itself.
        scrollEnabled={false}
        bounces={false}
        overScrollMode="never"
        setBuiltInZoomControls={false}
        nestedScrollEnabled={interactive}
        automaticallyAdjustContentInsets={false}
        // iOS would make a link of anything that looks like a phone number.
        dataDetectorTypes={NO_DETECTORS}
        allowsLinkPreview={false}
        onError={onFailure}
        onHttpError={onFailure}
        onContentProcessDidTerminate={onFailure}
        onRenderProcessGone={onFailure}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1 },
  untouchable: { pointerEvents: 'none' },
});
