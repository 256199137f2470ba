import { useEffect, useRef, useState } from 'react';
import { AppState, Modal, StyleSheet, View } from 'react-native';
import type { Permission } from '../../device/types';
import type { CameraHandle, RawImage } from '../../device/viewTypes';
import { useAction } from '../../hooks/useAction';
import { useCloseOnBlur } from '../../hooks/useCloseOnBlur';
import { permissionLabel } from '../../i18n/permissionLabel';
import { useTranslation } from '../../i18n/useTranslation';
import { askPermission } from '../../lib/askPermission';
import { useDevice } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { SPACE } from '../../styles/theme';
import { ErrorText } from '../common/ErrorText';
import { Camera } from '../common/icons';
import { Spinner } from '../common/Spinner';
import { StatusMessage } from '../common/StatusMessage';
import { Tappable } from '../common/Tappable';
import { DarkStage } from './DarkStage';

interface Props {
  onCapture(image: RawImage): void;
  onClose(): void;
}

function Viewfinder({ active, onCapture }: { active: boolean } & Pick<Props, 'onCapture'>) {
  const { t } = useTranslation();
  const { CameraView } = useDevice();
  const camera = useRef<CameraHandle>(null);
  const [state, setState] = useState<'starting' | 'ready' | 'failed'>('starting');
  const shoot = useAction(async () => {
    if (camera.current) onCapture(await camera.current.capture());
  });
  return (
    <>
      <View style={layout.fill}>
        <CameraView
          ref={camera}
          active={active}
          onReady={() => setState('ready')}
          onError={() => setState('failed')}
        />
      </View>
      <View style={styles.controls}>
        <ErrorText message={state === 'failed' || shoot.error ? t('photos.cameraFailed') : null} />
        <Tappable
          aria-label={t('photos.shutter')}
          disabled={state !== 'ready' || shoot.busy}
          onPress={shoot.run}
          style={styles.ring}
          testID="camera-shutter-button"
        >
          <View style={styles.shutter} />
        </Tappable>
      </View>
    </>
  );
}

export function CameraModal({ onCapture, onClose }: Props) {
  const { t } = useTranslation();
  const { camera, system } = useDevice();
  const [permission, setPermission] = useState<Permission | null>(null);
  const [onScreen, setOnScreen] = useState(true);
  useCloseOnBlur(onClose);

  useEffect(() => {
    void camera.requestPermission().then(setPermission);
    const listener = AppState.addEventListener('change', state => {
      setOnScreen(state === 'active');
      if (state === 'active') void camera.checkPermission().then(setPermission);
    });
    return () => listener.remove();
  }, [camera]);

  return (
    <Modal
      aria-label={t('photos.camera')}
      animationType="none"
      // The default takes the screens beneath out of the window, where iOS can no longer close them.
      presentationStyle="overFullScreen"
      statusBarTranslucent
      onRequestClose={onClose}
    >
      <DarkStage name="camera" title={t('photos.camera')} onClose={onClose}>
        {permission === null && <Spinner />}
        {permission === 'granted' && <Viewfinder active={onScreen} onCapture={onCapture} />}
        {permission !== null && permission !== 'granted' && (
          <StatusMessage
            testID="camera-denied"
            icon={Camera}
            title={t('photos.cameraDenied')}
            message={permission === 'denied' ? t('photos.cameraDeniedHint') : undefined}
            action={{
              label: permissionLabel(permission, t),
              onPress: () => askPermission(camera, system).then(setPermission),
            }}
          />
        )}
      </DarkStage>
    </Modal>
  );
}

const styles = StyleSheet.create({
  controls: { alignItems: 'center', gap: SPACE.s, padding: SPACE.l },
  ring: {
    width: 72,
    height: 72,
    padding: SPACE.xs,
    borderRadius: 36,
    borderWidth: 3,
    borderColor: 'white',
  },
  shutter: { flex: 1, borderRadius: 30, backgroundColor: 'white' },
});
