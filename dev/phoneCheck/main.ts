import { checkAutolinking } from './autolinking';
import { buildReleaseBundle, checkBundleContents, compileBytecode } from './releaseBundle';

for (const platform of ['android', 'ios']) {
  checkAutolinking(platform);
  const bundlePath = buildReleaseBundle(platform);
  checkBundleContents(bundlePath);
  const byteCount = compileBytecode(bundlePath);
  console.log(`${platform}: checks passed, Hermes bytecode is ${Math.round(byteCount / 1024)} KiB`);
}
