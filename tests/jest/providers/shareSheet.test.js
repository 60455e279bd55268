import { setAppState } from '../../../fakes/packages/react-native';
import { phone } from '../../../fakes/phone';
import { shareSheet } from '../../../src/providers/sharing/shareSheet';
import { eachTestOnNewPhone } from '../support/store';

eachTestOnNewPhone();

test('one file is shared singly, so that apps which take only one are offered', async () => {
  await shareSheet(['share/report.pdf'], 'application/pdf');
  expect(phone.shares).toEqual([
    { url: 'file:///cache/share/report.pdf', type: 'application/pdf', failOnCancel: false },
  ]);
});

test('a share that the library never settles ends when the user comes back', async () => {
  phone.shareResult = new Promise(() => {});
  const onEnd = jest.fn();
  const sharing = shareSheet(['share/a.jpg', 'share/b.jpg'], 'image/jpeg').then(onEnd);
  setAppState('background');
  await new Promise(setImmediate);
  expect(onEnd).not.toHaveBeenCalled();
  setAppState('active');
  await sharing;
});
