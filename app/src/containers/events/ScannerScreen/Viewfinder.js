import { useIsFocused } from '@react-navigation/native';
import { CameraView, useCameraPermissions } from 'expo-camera';
import { useCallback, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { AppState, Linking, Platform, View } from 'react-native';

import Notice from '../../../components/Notice';
import Panel from '../../../components/Panel';
import PermissionPrimer from '../../../components/PermissionPrimer';
import keepAwake from '../../../device/keepAwake';
import { prepareQrReader } from '../../../device/qrReader';
import useLatest from '../../../utils/useLatest';

import useStyles from './styles';

const QR_ONLY = { barcodeTypes: ['qr'] };

/** The library reads the permission once, and Android keeps the app running while it is given in Settings. */
function useCameraAccess() {
  const [permission, request, read] = useCameraPermissions();
  useEffect(() => {
    const foreground = AppState.addEventListener(
      'change',
      (appState) => appState === 'active' && Platform.OS !== 'web' && read(),
    );
    return () => foreground.remove();
  }, [read]);
  return [permission, request];
}

export default function Viewfinder({ onCode }) {
  const { t } = useTranslation('scanner');
  const styles = useStyles();
  const isFocused = useIsFocused();
  const [permission, requestPermission] = useCameraAccess();
  const [reader, setReader] = useState('loading');
  useEffect(() => {
    if (reader === 'loading') {
      prepareQrReader().then(
        () => setReader('ready'),
        () => setReader('failed'),
      );
    }
  }, [reader]);
  // Nobody touches the phone while a queue files past it.
  const isScanning = isFocused && permission?.granted && reader === 'ready';
  useEffect(() => (isScanning ? keepAwake() : undefined), [isScanning]);
  // On the web the camera keeps the first handler that it is given.
  const latest = useLatest(onCode);
  const onScanned = useCallback(({ data }) => latest.current(data), [latest]);

  if (reader === 'failed') {
    // iOS also reports a camera that another app or a reset took only for a moment.
    return (
      <Notice
        tone="warning"
        message={t('camera.failed')}
        onPress={() => setReader('loading')}
      />
    );
  }
  if (permission?.status === 'denied') {
    const isWeb = Platform.OS === 'web';
    const retry =
      permission.canAskAgain || isWeb
        ? requestPermission
        : () => Linking.openSettings();
    return (
      <Notice
        tone="warning"
        message={t('camera.denied')}
        onPress={() => retry()}
      />
    );
  }
  if (!permission?.granted) {
    return (
      <Panel>
        <PermissionPrimer
          compact
          drawing="camera"
          title={t('camera.title')}
          message={t('camera.why')}
          allowLabel={t('camera.allow')}
          onAllow={requestPermission}
        />
      </Panel>
    );
  }
  return (
    <View
      role="img"
      accessible
      aria-label={t('viewfinder')}
      style={styles.viewfinder}
    >
      {isScanning && (
        <CameraView
          facing="back"
          barcodeScannerSettings={QR_ONLY}
          onBarcodeScanned={onScanned}
          onMountError={() => setReader('failed')}
          style={styles.camera}
        />
      )}
      <View style={styles.target} />
    </View>
  );
}
