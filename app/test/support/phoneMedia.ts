/**
 * Stand-ins for a phone's camera, pickers, scaler, players and share sheet, over Expo's in-memory file system.
 * The scaler does real work, with sharp.
 */
import { File, Paths } from 'expo-file-system';
import type Sharp from 'sharp';

let lastFile = 0;

/** Puts bytes where a picker would, and describes them as both pickers do. */
export function pickable(name: string, mimeType: string, bytes: Uint8Array) {
  const file = new File(Paths.cache, `picked-${++lastFile}`);
  file.write(bytes);
  return { uri: file.uri, name, fileName: name, mimeType, size: bytes.length, fileSize: bytes.length };
}

export function picked(...assets: ReturnType<typeof pickable>[]) {
  return { canceled: false, assets };
}

const cancelled = async (): Promise<object> => ({ canceled: true, assets: null });

export const imagePicker = {
  requestCameraPermissionsAsync: jest.fn(async () => ({ granted: true })),
  launchCameraAsync: jest.fn(cancelled),
  launchImageLibraryAsync: jest.fn(cancelled),
  getPendingResultAsync: jest.fn(async (): Promise<object | null> => null),
};

export const documentPicker = { getDocumentAsync: jest.fn(cancelled) };
export const sharing = { shareAsync: jest.fn(async (_uri: string) => {}) };
export const intentLauncher = { startActivityAsync: jest.fn(async () => {}) };

function manipulate(uri: string) {
  const { plainNode } = require('./network');
  const sharp: typeof Sharp = plainNode.require('sharp');
  const { Buffer: NodeBuffer } = plainNode.require('node:buffer');
  let picture = sharp(NodeBuffer.from(new File(uri).bytesSync())).autoOrient();
  const context = {
    release() {},
    resize({ width, height }: { width: number; height: number }) {
      picture = picture.resize(width, height);
      return context;
    },
    async renderAsync() {
      const { width, height } = (await picture.clone().raw().toBuffer({ resolveWithObject: true })).info;
      async function saveAsync({ format, compress }: { format: 'jpeg' | 'png'; compress: number }) {
        const encoded = format === 'png' ? picture.png() : picture.jpeg({ quality: compress * 100 });
        return { uri: pickable('', '', await encoded.toBuffer()).uri, width, height };
      }
      return { width, height, saveAsync, release() {} };
    },
  };
  return context;
}

export const imageManipulator = {
  ImageManipulator: { manipulate },
  SaveFormat: { JPEG: 'jpeg', PNG: 'png' },
};

export const player = {
  status: 'readyToPlay',
  duration: 75,
  play: jest.fn(),
  release: jest.fn(),
  addListener: () => ({ remove() {} }),
  generateThumbnailsAsync: async () => [{ uri: 'file:///first-frame' }],
};
export const audioStatus = { playing: true, currentTime: 0, duration: 3, error: null as string | null };

export const audio = {
  setAudioModeAsync: async () => {},
  useAudioPlayer: () => player,
  useAudioPlayerStatus: () => audioStatus,
};

export const video = {
  createVideoPlayer: () => player,
  useVideoPlayer: () => player,
  VideoView: 'VideoView',
};
