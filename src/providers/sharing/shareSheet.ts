import Share from 'react-native-share';
import type { ShareSheet } from '../../types/sharing';
import { fileUri } from '../files/paths';

export const shareSheet: ShareSheet = async (paths, type) => {
  // The library turns file:// URLs in the cache into content URIs. `filenames` would corrupt them,
  // and it reports many successful shares as cancelled.
  await Share.open({ urls: paths.map(fileUri), type, failOnCancel: false });
};
