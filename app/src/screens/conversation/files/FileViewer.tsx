/** A photo or a video, full screen. It is drawn once for the conversation, since its row may leave the thread meanwhile. */
import { StatusBar } from 'expo-status-bar';
import { useEffect, type ReactElement } from 'react';
import { Modal, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { create } from 'zustand';
import { FloatingLayer } from '@/components/overlay/FloatingLayer';
import { useReducedMotion } from '@/hooks/useReducedMotion';
import { saveFile } from '@/services/files/handOut';
import type { RemoteFile } from '@/services/files/types';
import { attempt } from '../attempt';
import { STAGE_COLOR, StageButton, stageStyles } from './stage';
import { VideoStage } from './VideoStage';
import { ZoomedPhoto } from './ZoomedPhoto';

type Shown =
  { kind: 'photo'; file: RemoteFile | null; localUri?: string } | { kind: 'video'; file: RemoteFile };

const useShown = create<Shown | null>(() => null);

export function showInViewer(shown: Shown): void {
  useShown.setState(shown, true);
}

function close(): void {
  useShown.setState(null, true);
}

export function FileViewer(): ReactElement | null {
  const shown = useShown();
  const insets = useSafeAreaInsets();
  const reducedMotion = useReducedMotion();
  useEffect(() => close, []);
  if (!shown) return null;

  const { file } = shown;
  const safeArea = { top: insets.top, bottom: insets.bottom, left: insets.left, right: insets.right };
  return (
    <Modal
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={['portrait', 'landscape']}
      animationType={reducedMotion ? 'none' : 'fade'}
      aria-label={shown.kind === 'photo' ? 'Photo' : 'Video'}
      onRequestClose={close}
    >
      <StatusBar style="light" />
      <View style={styles.ground} onAccessibilityEscape={close}>
        <View style={[styles.safe, safeArea]}>
          <View style={[stageStyles.bar, styles.top]}>
            <StageButton icon="close" label="Close" onPress={close} />
            {file && (
              <StageButton
                icon="download-outline"
                label="Save"
                onPress={() => attempt(() => saveFile(file))}
              />
            )}
          </View>
          {shown.kind === 'photo' ? (
            <ZoomedPhoto remote={shown.file} localUri={shown.localUri} onDismiss={close} />
          ) : (
            <VideoStage file={shown.file} />
          )}
        </View>
      </View>
      <FloatingLayer sheetId="file-viewer" />
    </Modal>
  );
}

const styles = StyleSheet.create({
  ground: { flex: 1, backgroundColor: STAGE_COLOR },
  safe: { position: 'absolute' },
  top: { justifyContent: 'space-between' },
});
