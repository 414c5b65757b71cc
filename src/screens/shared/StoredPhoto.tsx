import type { ComponentProps, ReactElement } from 'react';
import { useImageUri } from '../../queries/read';
import { Photo } from '../../ui/Photo';

type Props = Omit<ComponentProps<typeof Photo>, 'uri' | 'site'> & { name: string };

/** A picture of the image store, by its name. */
export function StoredPhoto({ name, ...photo }: Props): ReactElement {
  return <Photo {...photo} uri={useImageUri(name)} site="" />;
}
