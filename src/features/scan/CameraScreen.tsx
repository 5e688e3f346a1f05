import { useIsFocused } from 'expo-router';
import Camera from 'lucide-react-native/icons/camera';
import { useRef, useState, type ReactElement } from 'react';

import { camera } from '@/platform/camera';
import type { Shutter } from '@/platform/camera/types';
import { Button, Screen, Text } from '@/ui';

import { Stage } from './Stage';

interface Props {
  onPhoto: (uri: string) => unknown;
  onError: () => void;
  onClose: () => void;
}

export function CameraScreen({ onPhoto, onError, onClose }: Props): ReactElement {
  const shutter = useRef<Shutter>(null);
  const [ready, setReady] = useState(false);
  // The screen stays mounted behind another tab, where the camera must not stay on.
  const inSight = useIsFocused();

  return (
    <Screen
      title="Scan photo"
      back="/"
      footer={
        <>
          <Button large label="Cancel" onPress={onClose} />
          <Button
            kind="primary"
            large
            grow
            icon={Camera}
            label="Capture"
            disabled={!ready}
            onPress={() => shutter.current?.capture().then(onPhoto, onError)}
          />
        </>
      }
    >
      <Stage>
        {inSight && (
          <camera.Viewfinder ref={shutter} onReady={() => setReady(true)} onError={onError} />
        )}
      </Stage>
      <Text tone="muted" center>
        Hold the page flat and fill the frame.
      </Text>
    </Screen>
  );
}
