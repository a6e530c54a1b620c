import { BaseSequencer, type TestSpecification } from 'vitest/node';

/**
 * The first file builds the web app. The long files that need no build run meanwhile, then the other browser tests,
 * and the short ones come last so that every core is busy to the end.
 */
const ORDER = [
  /e2e\/main-job/,
  /\.real\.test|e2e\/web-|encoder\.\w+\.test|recovery\.test|command\.test|features\/(motion|studio)\//,
  /e2e\//,
  /./,
];

const rank = ({ moduleId }: TestSpecification) => ORDER.findIndex((pattern) => pattern.test(moduleId));

export class LongestFirst extends BaseSequencer {
  override async sort(files: TestSpecification[]) {
    return (await super.sort(files)).sort((one, other) => rank(one) - rank(other));
  }
}
