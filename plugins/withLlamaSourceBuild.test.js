import withLlamaSourceBuild from './withLlamaSourceBuild';

const PODFILE = { contents: "target 'Test' do\n  use_native_modules!\nend\n" };

const applyMod = async (platform, modName, modResults) => {
  const config = withLlamaSourceBuild({ name: 'Test', slug: 'test' });
  return (await config.mods[platform][modName]({ ...config, modRequest: {}, modResults })).modResults;
};

test('sets the Gradle property for a source build', async () => {
  expect(await applyMod('android', 'gradleProperties', [])).toEqual([{ type: 'property', key: 'rnllamaBuildFromSource', value: 'true' }]);
});

test('sets the variable for a source build before the Podfile evaluates any podspec', async () => {
  expect((await applyMod('ios', 'podfile', PODFILE)).contents).toBe(`ENV['RNLLAMA_BUILD_FROM_SOURCE'] = '1'\n${PODFILE.contents}`);
});

test('leaves the Podfile unchanged on a second prebuild', async () => {
  const podfile = await applyMod('ios', 'podfile', PODFILE);

  expect(await applyMod('ios', 'podfile', podfile)).toEqual(podfile);
});
