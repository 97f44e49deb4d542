import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { QrCamera, useCameraAccess } from '../../device/camera';
import { openCameraSettings } from '../../device/qr-reader';
import { Button, CARD_RADIUS, EmptyState, FIXED } from '../../ui';
import { CameraOff, Settings } from '../../ui/icons';

export function Viewfinder({ onCode }: { onCode: (text: string) => void }): ReactNode {
  const access = useCameraAccess();
  if (access === 'impossible') {
    return (
      <EmptyState
        icon={CameraOff}
        title={t('No camera at this address')}
        message={t('A browser allows its camera only over HTTPS. Type the code under the player’s pass instead.')}
      />
    );
  }
  if (access === 'denied') {
    return (
      <EmptyState
        icon={CameraOff}
        title={t('Camera access is off')}
        message={
          openCameraSettings
            ? t('The camera is needed to read passes. Allow it in Settings, or type the code below.')
            : t(
                'The camera is needed to read passes. Allow it in your browser’s settings for this site, or type the code below.',
              )
        }
      >
        {openCameraSettings && (
          <Button label={t('Open settings')} icon={Settings} variant="primary" onPress={openCameraSettings} />
        )}
      </EmptyState>
    );
  }
  return (
    <View role="img" aria-label={t('Camera')} style={styles.view}>
      {access === 'granted' && <QrCamera onCode={onCode} />}
      <View style={styles.target} />
    </View>
  );
}

const styles = StyleSheet.create({
  view: { height: 260, borderRadius: CARD_RADIUS, overflow: 'hidden', backgroundColor: '#000' },
  target: {
    position: 'absolute',
    alignSelf: 'center',
    top: 35,
    width: 190,
    height: 190,
    borderRadius: 24,
    borderWidth: 3,
    borderColor: FIXED.brass,
  },
});
