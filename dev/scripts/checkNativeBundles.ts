// Verifies the output of `expo export`: real adapters only, within the size limit.
import assert from 'node:assert/strict';
import { readdirSync, readFileSync, statSync } from 'node:fs';
import path from 'node:path';

/** An alarm for a library that was bundled by accident, not a budget. */
const MAX_BYTECODE_BYTES = 9_000_000;
const ADAPTER_DIRECTORY = 'lib/device/expo';

function checkBundle(platform: string): void {
  const bundleDirectory = path.join('dist/_expo/static/js', platform);
  const bundleName = readdirSync(bundleDirectory).find((name) => name.endsWith('.hbc'));
  assert(bundleName, `No Hermes bytecode in ${bundleDirectory}`);

  const bundlePath = path.join(bundleDirectory, bundleName);
  const sourceMap = JSON.parse(readFileSync(`${bundlePath}.map`, 'utf8')) as { sources: string[] };

  const missingAdapters = readdirSync(ADAPTER_DIRECTORY).filter(
    (name) => !sourceMap.sources.includes(`/${ADAPTER_DIRECTORY}/${name}`),
  );
  assert.deepEqual(missingAdapters, [], `The ${platform} bundle lacks adapters`);

  const developmentSources = sourceMap.sources.filter((source) => /^\/(dev|test)\//.test(source));
  assert.deepEqual(developmentSources, [], `The ${platform} bundle includes dev/ or test/`);

  const { size } = statSync(bundlePath);
  assert(size <= MAX_BYTECODE_BYTES, `${bundlePath}: ${size} bytes exceed ${MAX_BYTECODE_BYTES}`);
  console.log(`${platform}: ${size} bytes of bytecode, all adapters, nothing from dev/ or test/`);
}

checkBundle('ios');
checkBundle('android');
