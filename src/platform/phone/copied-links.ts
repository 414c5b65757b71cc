import { readFile, writeFile } from '@dr.pogodin/react-native-fs';
import { AppState, Platform } from 'react-native';
import type { Unsubscribe } from '../../core/ports';
import { pathOf } from './files';
import shell from './specs/NativePhoneShell';

/** Whether a link has been copied that was not reported before, in this launch or an earlier one. */
async function takeCopiedLink(): Promise<boolean> {
  const path = `${pathOf('local')}/copied-link`;
  const mark = await shell.copiedLinkMark();
  if (!mark || mark === (await readFile(path).catch(() => ''))) return false;
  await writeFile(path, mark);
  return true;
}

/** Looks now, and whenever the user comes back to the app. */
export function watchCopiedLinks(listener: () => void): Unsubscribe {
  let turn = Promise.resolve();
  let away = false;
  function look(): void {
    // An offer that cannot be made is not worth an error.
    turn = turn.then(takeCopiedLink).then(
      (isNew) => void (isNew && listener()),
      () => undefined,
    );
  }
  function lookIfBack(): void {
    if (away) look();
    away = false;
  }

  const isAndroid = Platform.OS === 'android';
  const subscriptions = [
    AppState.addEventListener('change', (state) => {
      if (state === 'background') away = true;
      else if (state === 'active' && !isAndroid) lookIfBack();
    }),
    // Android tells only a window that has the focus about the clipboard, and that comes after 'active'.
    isAndroid ? AppState.addEventListener('focus', lookIfBack) : undefined,
  ];
  look();
  return () => subscriptions.forEach((subscription) => subscription?.remove());
}
