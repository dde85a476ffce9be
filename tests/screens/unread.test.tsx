import { fireEvent, screen } from '@testing-library/react-native';
import { apkFiles } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';
import { writeZip } from '../../support/writers/zip';
import { open } from './startedApp';
import { doesNotSee, sees, tap } from './user';

const LAST_TAGS_BYTES = 72;

async function openWithManifestCutShort() {
  const service = element('service', {
    name: 'A',
    permission: 'android.permission.BIND_NOTIFICATION_LISTENER_SERVICE',
  });
  const [{ path, data: whole }] = apkFiles({ components: [service] });
  const data = Buffer.from(whole).subarray(0, -LAST_TAGS_BYTES);
  data.writeUInt32LE(data.length, 4);
  await open(writeZip([{ path, data }]));
}

test('a power beside requests that were not read is not the whole list', async () => {
  await openWithManifestCutShort();
  await tap(/^Permissions,/);
  sees(/^There may be more/);
  fireEvent.changeText(screen.getByLabelText('Search permissions'), 'sms');
  sees('Unknown: not all of it was read');
  doesNotSee('No matches');
});

test('a base that may need splits is not said to work with any page size', async () => {
  await openWithManifestCutShort();
  await tap(/^16KB, Unknown/);
  sees('Unknown: its splits may have some');
  doesNotSee(/any page size/);
});
