import { backUp, requireWhole } from '../../backup/backUp.js';
import { count, figure, withProgress } from '../../common/progress.js';
import { withData } from '../withData.js';

export const backup = (target) =>
  withData(async (context) => {
    const copy = await withProgress((show) =>
      backUp(context, target, {
        onProgress: ({ done, total }) =>
          show(() => `Copying: ${figure(done)} of ${count(total, 'file')}`),
      }),
    );
    const size = `${(copy.bytes / 1_000_000).toFixed(1)} MB`;
    console.log(
      `Copied the database and ${count(copy.files, 'file')} (${size}) to ${copy.folder}.`,
    );
    requireWhole(copy);
  });
