import type { Gallery } from '@/core/ports/video';
import { download } from '../sharing/shareSheet';

export const gallery: Gallery = {
  kind: 'downloads',
  add(video, fileName) {
    download(video, fileName);
    return Promise.resolve('downloaded');
  },
};
