import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import config from '../../app.config';
import withDeviceTransfer from '../../plugins/withDeviceTransfer';

test('Android hands a new phone the journal directly, and never the cloud or the tokens', async () => {
  expect(config.plugins).toContain('./plugins/withDeviceTransfer');
  const { mods } = withDeviceTransfer({});
  const platformProjectRoot = mkdtempSync(join(tmpdir(), 'almanac-'));
  const modRequest = { platformProjectRoot, nextMod: (done) => done };
  const application = { $: { 'android:name': '.MainApplication' } };
  const modResults = { manifest: { application: [application] } };
  await mods.android.manifest({ mods, modRequest, modResults });
  await mods.android.dangerous({ mods, modRequest });

  const file = `${application.$['android:dataExtractionRules'].slice(1)}.xml`;
  const rules = readFileSync(join(platformProjectRoot, 'app/src/main/res', file), 'utf8');
  rmSync(platformProjectRoot, { recursive: true });
  const [cloud, transfer] = rules.split('<device-transfer>');
  expect(cloud).toContain('<exclude domain="database" path="." />');
  expect(cloud).not.toContain('<include');
  expect(transfer.match(/<include.*/g)).toEqual(['<include domain="database" path="." />']);
});
