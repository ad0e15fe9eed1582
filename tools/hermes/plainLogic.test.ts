import { execFileSync, spawnSync } from 'node:child_process';
import { join } from 'node:path';

// .ci/install-hermes links it under this name, since other programs are called hermes too.
const HERMES = 'hermes-vm';
const isInstalled = !spawnSync(HERMES, ['--version']).error;

(isInstalled ? test : test.skip)(
  `the page finder, the handshake, the vault and search give Node’s results on Hermes (needs ${HERMES})`,
  () => {
    const output = execFileSync(
      process.execPath,
      ['--import', 'tsx', join(__dirname, 'testing/run.ts'), HERMES],
      { encoding: 'utf8' },
    );
    const [node, hermes] = output
      .trim()
      .split('\n')
      .map((line) => JSON.parse(line));

    expect(hermes).toEqual(node);
    expect(hermes).toEqual({
      corners: [110, 53, 340, 120, 250, 427, 20, 360].map((pixel) => expect.closeTo(pixel, -0.5)),
      handshake: [expect.stringMatching(/^[0-9a-f]{64}$/), hermes.handshake[0]],
      page: 'ease 1 full',
      found: [['Zoë’s passport 🛂'], ['İstanbul lease'], ['Straße 12'], []],
    });
  },
  240_000,
);
