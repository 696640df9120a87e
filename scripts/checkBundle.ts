// Usage: tsx scripts/checkBundle.ts BUNDLE. The source map must be at BUNDLE.map.
import { readFileSync } from 'node:fs';
import { findBundleProblems } from './bundleCheck/findBundleProblems';

const bundlePath = process.argv[2]!;
const problems = findBundleProblems(
  readFileSync(bundlePath, 'utf8'),
  JSON.parse(readFileSync(`${bundlePath}.map`, 'utf8')),
);
for (const problem of problems) {
  console.error(`${bundlePath}: ${problem}`);
}
process.exitCode = problems.length > 0 ? 1 : 0;
