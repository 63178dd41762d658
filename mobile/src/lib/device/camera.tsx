import { Camera, CameraView, scanFromURLAsync } from 'expo-camera';
import { launchImageLibraryAsync } from 'expo-image-picker';
import { useEffect, useState, type ReactNode } from 'react';
import { Platform, StyleSheet } from 'react-native';

import { logAs, logError } from '../log';
import { cameraSupport } from './camera-support';
import { onWake } from './wake-signals';

export type CameraAccess = 'asking' | 'granted' | 'denied' | 'absent';

/** Asks for the camera, and looks again when the user comes back from the system's settings. */
export function useCameraAccess(): CameraAccess {
  const [access, setAccess] = useState<CameraAccess>(cameraSupport.exists ? 'asking' : 'absent');
  useEffect(() => {
    if (!cameraSupport.exists) return;
    const adopt = async (permission: Promise<{ granted: boolean }>): Promise<void> => {
      const [{ granted }] = await Promise.all([permission, cameraSupport.prepareDecoder()]);
      setAccess(granted ? 'granted' : 'denied');
    };
    adopt(Camera.requestCameraPermissionsAsync()).catch((error: unknown) => {
      logError('asking for the camera', error);
      setAccess('absent');
    });
    return onWake(
      () => void adopt(Camera.getCameraPermissionsAsync()).catch(logAs('checking the camera')),
    );
  }, []);
  return access;
}

const ONLY_QR = { barcodeTypes: ['qr' as const] };

interface QrCameraProps {
  torch: boolean;
  /** Called for every frame that holds a code. A browser keeps the first function that it gets. */
  onCode: (text: string) => void;
}

export function QrCamera({ torch, onCode }: QrCameraProps): ReactNode {
  return (
    <CameraView
      style={StyleSheet.absoluteFill}
      facing="back"
      enableTorch={torch}
      barcodeScannerSettings={ONLY_QR}
      onBarcodeScanned={({ data }) => onCode(data)}
    />
  );
}

/** The codes in a picture that the user picks, or null if they pick none. */
export async function scanPicture(): Promise<string[] | 'needsPlayStore' | null> {
  // On Android this flag and `scanFromURLAsync` make the same check for the Play Store. The live
  // camera makes none.
  if (Platform.OS === 'android' && !CameraView.isModernBarcodeScannerAvailable)
    return 'needsPlayStore';
  const picture = (await launchImageLibraryAsync({ mediaTypes: 'images' })).assets?.[0];
  if (!picture) return null;
  await cameraSupport.prepareDecoder();
  return (await scanFromURLAsync(picture.uri, ONLY_QR.barcodeTypes)).map((code) => code.data);
}
