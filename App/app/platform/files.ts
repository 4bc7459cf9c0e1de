import { Linking } from 'react-native';

import type { ChooseFile, LocalFile } from './files.types';

/** A phone has no picker: its files come through the share sheet. */
export const chooseFile: ChooseFile | undefined = undefined;

const fileAt = (url: string): LocalFile => ({
  // Android's `content:` addresses often end in a number, which is no name.
  name: /[^/:]+\.\w{3,4}$/.exec(decodeURIComponent(url))?.[0] ?? '',
  read: async () => (await fetch(url)).blob(),
});

const heard = new Set<unknown>();

/** Hears each file that is opened in the app. Returns how to stop. */
export function listenForFiles(onFile: (file: LocalFile) => void) {
  const hear = (url: string | null | undefined) => {
    if (!url || !/^(file|content):/.test(url)) return;
    heard.add(url);
    onFile(fileAt(url));
  };
  // The system gives that link again after each sign-in.
  void Linking.getInitialURL().then(url => heard.has(url) || hear(url));
  const subscription = Linking.addEventListener('url', ({ url }) => hear(url));
  return () => subscription.remove();
}
