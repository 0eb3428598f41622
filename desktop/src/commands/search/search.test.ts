import { readFileSync } from 'node:fs';
import { labelled } from '@keepsake/core/search/testing/labels';
import { MODEL_PACKS } from '@keepsake/protocol/models';
import { startStandIn } from '@keepsake/server/testing/stand-in';
import { expect, onTestFinished, test } from 'vitest';
import { hasMedia } from '../../../../testing/media.ts';
import { hasModels, serveModels } from '../../../../testing/models.ts';
import { Computer } from '../../testing/command.ts';
import { temporaryFolder } from '../../testing/folders.ts';

test.skipIf(!hasMedia || !hasModels)(
  'search indexes what is missing, and says which models it lacks',
  async () => {
    const server = await startStandIn();
    onTestFinished(() => server.close());
    const computer = new Computer();
    const run = (...args: string[]) => computer.start(...args, '--json').ended;
    const photos = temporaryFolder({
      '1.jpg': readFileSync(labelled('scenes').find(({ category }) => category === 'dog')!.file),
      '2.jpg': readFileSync(labelled('faces')[0]!.file),
    });
    await run('signup', '--server', server.url, '--email', 'owner@example.com');
    await run('backup', photos, '--no-previews');

    const without = await run('search', 'dog');
    expect(without).toMatchObject({ status: 0, stderr: expect.stringContaining('admin models') });
    expect(JSON.parse(without.stdout)).toEqual([]);

    serveModels(server.dataDir, MODEL_PACKS.things.files);
    const report = await run('admin', 'models', '--offline', '--data', server.dataDir);
    expect(report.status).toBe(3);
    expect(JSON.parse(report.stdout).unchanged).toEqual(MODEL_PACKS.things.files);
    serveModels(server.dataDir, MODEL_PACKS.faces.files);
    expect(JSON.parse((await run('search', 'a', 'dog')).stdout)).toMatchObject([{ name: '1.jpg' }]);

    const [person] = JSON.parse((await run('people')).stdout);
    await run('people', 'name', person.id, 'Carl');
    await server.stop();
    expect(JSON.parse((await run('search', 'carl')).stdout)).toMatchObject([{ name: '2.jpg' }]);
  },
);
