import { Linking } from 'react-native';

import { listenForFiles } from './files';

function startApp(initialUrl) {
  jest.spyOn(Linking, 'getInitialURL').mockResolvedValue(initialUrl);
  const listening = jest
    .spyOn(Linking, 'addEventListener')
    .mockReturnValue({ remove() {} });
  const files = [];
  listenForFiles(file => files.push(file));
  return { files, open: url => listening.mock.lastCall[1]({ url }) };
}

test('the file that started the app is heard once, though the system repeats it', async () => {
  const url = 'file:///var/mobile/Inbox/March%20orders.csv';
  const [first, afterSignIn] = [startApp(url), startApp(url)];
  await Linking.getInitialURL();
  expect(first.files).toMatchObject([{ name: 'March orders.csv' }]);
  expect(afterSignIn.files).toEqual([]);
});

test('a running app hears a shared file, and takes no other link for one', () => {
  const { files, open } = startApp(null);
  open('haulbook://auth?code=1');
  open('content://media/external/file/1042');
  expect(files).toMatchObject([{ name: '' }]);
});
