import {useCallback, useEffect, useReducer, useRef} from 'react';
import {pageMessageSchema, type AppMessage, type PageMessage} from '../../map/protocol';
import {parseJson} from '../../models/json';
import type {MapWebViewHandle, MapWebViewProps} from '../../services/mapWebView';
import {INITIAL_PAGE_STATE, reducePageState, type PageState} from './pageState';
import {useIsOnScreen} from './useIsOnScreen';

const LOAD_TIMEOUT_MS = 30_000;

export type SendMessage = (message: AppMessage) => void;

interface MapPage extends PageState {
  webViewProps: Omit<MapWebViewProps, 'label'>;
  sendMessage: SendMessage;
  reloadPage(): void;
}

/** Tracks the page's life cycle, and passes each valid message from it to `onMessage`. */
export function useMapPage(onMessage: (message: PageMessage) => void): MapPage {
  const [state, dispatch] = useReducer(reducePageState, INITIAL_PAGE_STATE);
  const webViewRef = useRef<MapWebViewHandle>(null);
  const sendMessage = useCallback<SendMessage>(message => {
    webViewRef.current?.postMessage(JSON.stringify(message));
  }, []);
  const reportLoadError = useCallback(() => dispatch({type: 'failed', reason: 'loadError'}), []);

  // The system kills pages to free memory, so a hidden one is not replaced until it is needed.
  const isOnScreen = useIsOnScreen();
  const needsRestart = state.status === 'terminated' && isOnScreen;
  useEffect(() => {
    if (needsRestart) {
      dispatch({type: 'restarted'});
    }
  }, [needsRestart]);

  const isLoading = (state.status === 'starting' || state.status === 'ready') && isOnScreen;
  useEffect(() => {
    if (isLoading) {
      const timeout = setTimeout(reportLoadError, LOAD_TIMEOUT_MS);
      return () => clearTimeout(timeout);
    }
  }, [isLoading, reportLoadError]);

  function handleMessage(text: string): void {
    const message = parseJson(text, pageMessageSchema);
    if (message?.type === 'ready' || message?.type === 'loaded' || message?.type === 'failed') {
      dispatch(message);
    } else if (message?.type === 'contextLost') {
      dispatch({type: 'terminated'});
    }
    if (message) {
      onMessage(message);
    }
  }

  return {
    ...state,
    sendMessage,
    reloadPage: () => dispatch({type: 'retried'}),
    webViewProps: {
      ref: webViewRef,
      onMessage: handleMessage,
      onTerminate: () => dispatch({type: 'terminated'}),
      onLoadError: reportLoadError,
    },
  };
}
