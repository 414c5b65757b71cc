import { checkPictureSize } from '../../core/library/picture-size';
import { useT } from '../../i18n';
import type { PhotoSource } from '../../ui/device/photo-shapes';
import { pickPhotos } from '../../ui/device/photos';
import { useToast } from '../../ui/Toast';

/** Opens the photo picker or the camera, and explains any failure. Release each photo once it is stored or dropped. */
export function usePickPhotos(): (source: PhotoSource, most: number) => Promise<string[]> {
  const t = useT();
  const toast = useToast();
  return async (source, most) => {
    const { uris, problem } = await pickPhotos(source, most, (header) => checkPictureSize(header, 'photo'));
    if (problem) toast({ text: t(`share.photoProblem.${problem}`) });
    return uris;
  };
}
