import { RATE } from '@/core/input/hearing/rate';
import { createResampler } from '@/core/input/hearing/resample';
import { cardById } from '@/core/music/catalogue/cards';

import { seededChance } from '../../tools/hearing/chance';
import { imaginePiano } from '../../tools/hearing/pianos';
import { PLAIN, record } from '../../tools/hearing/room';
import { createPhone } from './phone';

const NOTE_ON = 0x90;
const NOTE_OFF = 0x80;

describe.each(['ios', 'android'] as const)('the %s production bundle', (name) => {
  let phone: ReturnType<typeof createPhone>;
  afterEach(() => phone.kill());

  test('judges a card played on a MIDI keyboard, and has the answer after a restart', async () => {
    const disk = new Map();
    phone = createPhone(name, disk);
    phone.launch();
    await phone.tap('welcome-midi');
    await phone.find('Connected to Stage Piano.');
    await phone.tap('Done');
    await phone.tap('Start');
    await phone.tap('tutorial-skip');
    const { testID } = (await phone.find(/^card:/)).props;
    const { targetNotes } = cardById(testID.slice('card:'.length));
    phone.sendMidi(targetNotes.flatMap((note) => [NOTE_ON, note, 80]));
    await phone.find('verdict-correct');
    phone.sendMidi(targetNotes.flatMap((note) => [NOTE_OFF, note, 0]));
    await phone.find(/^2 of \d+$/);
    phone.kill();
    expect(phone.faults).toEqual([]);

    phone = createPhone(name, disk);
    phone.launch();
    await phone.tap('Progress');
    await phone.find(/^100% over 1 day/);
    await phone.tap('Settings');
    // The log starts out empty, and has been read by the time of a second tap.
    await phone.tap('Error log');
    await phone.find('Nothing has gone wrong.');
  });

  test('engraves an étude’s melody, with no DOM or canvas, and plays it in time', async () => {
    phone = createPhone(name, new Map());
    phone.launch();
    await phone.tap('welcome-screen');
    await phone.tap('Changes');
    await phone.tap(/^Repertoire/);
    await phone.tap(/^Front Door/);
    await phone.find(/^Now, bar 1\. Melody: A 4, /);
    await phone.tap('Play in time');
    await phone.find(/^Now, bar 2\./);
    expect(phone.faults).toEqual([]);
  });

  test('unpacks the listener, and hears the set-up’s first note', async () => {
    const chance = seededChance(3);
    phone = createPhone(name, new Map());
    phone.launch();
    await phone.tap('I have an acoustic piano');
    const { testID } = (await phone.find(/^set-up:/)).props;
    const recording = record(imaginePiano(chance), [Number(testID.split(':')[1])], PLAIN, chance);
    phone.hear((rate) => new Float32Array(rate));
    phone.hear((rate) => createResampler(RATE, rate)(recording));
    await phone.find('Good.');
    expect(phone.faults).toEqual([]);
  });

  test.each([
    ['nativeModuleProxy.Torch', 'reactNative.ts'],
    ['expo.modules.Torch', 'expo.ts'],
    ['NitroModulesProxy.createHybridObject("Torch")', 'nitro.ts'],
  ])('cannot use %s unnoticed', async (lookUp, file) => {
    phone = createPhone(name, new Map());
    phone.run(`nativeModuleProxy.NitroModules.install(); try { ${lookUp} } catch {}`);
    await expect(phone.find('welcome-midi')).rejects.toThrow(
      `"Torch". Add its stand-in to test/bundles/standIns/${file}`,
    );
  });
});
