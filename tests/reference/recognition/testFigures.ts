import { join } from 'node:path';

import { MODEL_DIRECTORIES } from '../../../ml/modelDirectories';

const EVALUATION_TIMEOUT_MS = 1_200_000;
/** Two of the 91 benchmark fish photos, since rounding differs between CPUs. */
const TOLERANCE = 0.025;

/**
 * Registers one test for each of `figuresByEncoder`, the best result of any release, which must not
 * fall in the report of `evaluateModel`. The full encoder needs `npm run model:download`.
 */
export function testFigures(evaluateModel, figuresByEncoder) {
  describe.each(Object.entries(figuresByEncoder))('the %s model', (encoderName, figures) => {
    let report;
    beforeAll(async () => {
      const photoDirectory = join(process.env.REFERENCE_DIRECTORY, 'photos');
      report = await evaluateModel([photoDirectory], MODEL_DIRECTORIES[encoderName]);
    }, EVALUATION_TIMEOUT_MS);

    test.each(figures)('keeps %s %s %s at %d', (task, subset, metric, measured) => {
      expect(report[task][subset][metric]).toBeGreaterThanOrEqual(measured - TOLERANCE);
    });
  });
}
