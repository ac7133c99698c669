import { noop } from 'es-toolkit/function/noop';
import type { Device } from '../services';
import { setKeepAwake } from './keepAwake';
import { getDeviceLocale } from './locale';

// Dynamic imports defer these native modules until their first use.
const loadFiles = () => import('./phoneFiles');
const loadHaptics = () => import('./haptics');

export const device: Device = {
  getLocale: getDeviceLocale,
  pickFile: async () => (await loadFiles()).pickFile(),
  shareFile: async (file) => (await loadFiles()).shareFile(file),
  sharePdf: async (document) => (await loadFiles()).sharePdf(document),
  playHaptic(event) {
    // Haptics only accompany visible feedback, so a device without them needs no error.
    loadHaptics()
      .then(({ playHaptic }) => playHaptic(event))
      .catch(noop);
  },
  setKeepAwake,
};
