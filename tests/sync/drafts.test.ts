import { createCloudAccount } from '../fakes/cloud';
import { backUp } from '../support/backups';
import { contentsOf } from '../support/zip';
import { launchDevice } from './support/devices';

const textOf = files => [...files].map(([name, bytes]) => `${name} ${Buffer.from(bytes)}`).join();

test('a draft and its photo reach neither the cloud nor a backup', async () => {
  const cloud = createCloudAccount();
  const device = await launchDevice(cloud);
  await device.add({ name: 'Saved name', photo: device.newPhoto('Saved-jar') });
  await device.draft({ name: 'Secret name', photo: device.newPhoto('Secret-jar') });
  await device.sync();
  const backup = await contentsOf(device.disk.get(`backups/${await backUp(device)}`));

  for (const text of [
    textOf([...cloud.changes, ...cloud.photos]),
    textOf(Object.entries(backup)),
  ]) {
    expect(text).toContain('Saved name');
    expect(text).toContain('Saved-jar');
    expect(text).not.toContain('Secret');
  }
});
