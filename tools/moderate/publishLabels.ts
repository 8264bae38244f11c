import { LABEL_SNAPSHOTS } from '@donata/domain';
import { Command } from 'commander';
import { connect, projectOption, type ProjectOptions } from '../import/src/connect';

export const publishLabelsCommand = new Command('publish-labels')
  .description('get removed and corrected labels to both plans now')
  .addOption(projectOption())
  .action(async (options: ProjectOptions) => {
    const { buildSnapshots } = await import('@donata/functions/labels/buildSnapshots');
    const db = await connect(options);
    // Devices take a manifest by its time, so that comes from the database's clock and not this one.
    const { readTime } = await db.doc(`${LABEL_SNAPSHOTS}/daily`).get();
    const published = await buildSnapshots(db, readTime.toMillis(), { isUrgent: true });
    if (published.length === 0) {
      throw new Error('Nothing was published, because a later build came first. Run this again.');
    }
    for (const { tier, entryCount } of published) {
      console.log(`Labels in the ${tier} set: ${entryCount.toLocaleString('en')}`);
    }
    console.log('Devices get them at their next update.');
  });
