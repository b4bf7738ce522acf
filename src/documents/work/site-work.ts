import { msg } from '@lingui/core/macro';

import { listPhotos } from '@/data/photos';
import { prose } from '@/documents/pdf/layout/flow';
import { titled } from '@/documents/pdf/parts';
import { photoGrid } from '@/documents/pdf/photos';

import type { KindOfWork } from './work';

/** The project's own notes and photos. */
export const siteWork: KindOfWork = async ({ reader, project, words }) => {
  const photos = (await listPhotos(reader, project.id)).map((photo, index) => {
    const number = index + 1;
    const name = words.t(msg`Site photo ${number}`);
    return { photo, name, label: '', caption: '' };
  });

  return {
    photos,
    async sections(press, progress) {
      const notes = prose(press.withProjectNotes ? project.notes : '', press.width);
      return [
        ...titled(press, words.t(msg`Site photos`), await photoGrid(press, photos, progress)),
        ...titled(press, words.t(msg`Project notes`), notes),
      ];
    },
  };
};
