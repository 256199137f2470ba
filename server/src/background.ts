import { MINUTE, SECOND } from '@askyonder/core';
import { ACCOUNT_JOBS } from './accounts/jobs';
import type { Changes } from './db/changes';
import { endsWithin } from './endsWithin';
import { startReminders } from './events/reminders';
import { LIMIT_JOBS } from './http/limitCounts';
import { CHANGE_JOBS } from './jobs/changes';
import { runDueJobs } from './jobs/periodic';
import { startWorker } from './jobs/worker';
import { MAP_JOBS } from './map/jobs';
import { startModeratorMail, type ModeratorMailParts } from './moderation/moderatorMail';
import { NOTIFICATION_JOBS } from './notifications/jobs';
import { startNotifier, type NotifierOptions } from './notifications/notifier';
import { DELETION_JOBS } from './personalData';
import type { PhotoFiles } from './photos/files';
import { photoJobs } from './photos/jobs';
import { POST_JOBS } from './posts/jobs';

interface JobParts {
  photoFiles: Pick<PhotoFiles, 'remove'>;
}

export const periodicJobs = ({ photoFiles }: JobParts) => ({
  ...ACCOUNT_JOBS,
  ...DELETION_JOBS,
  ...LIMIT_JOBS,
  ...NOTIFICATION_JOBS,
  ...POST_JOBS,
  ...photoJobs(photoFiles),
  ...MAP_JOBS,
  ...CHANGE_JOBS,
});

type Parts = NotifierOptions & JobParts & ModeratorMailParts & { changes: Changes };

/** Starts all that a server does between requests, and gives the parts that routes need of it. */
export function startBackground(parts: Parts) {
  const { logger } = parts;
  const notifier = startNotifier(parts);
  const reminders = startReminders(parts, notifier.parts.wake);
  const mail = startModeratorMail(parts);
  const jobs = startWorker(parts, {
    name: 'periodic jobs',
    pollMs: MINUTE,
    async step(now) {
      logger.debug(
        { jobs: await runDueJobs(periodicJobs(parts), parts, now) },
        'Ran the jobs that were due',
      );
      return false;
    },
  });
  // Or a server with no readers would fall behind, and have to load everything for the next one.
  const copies = startWorker(parts, {
    name: 'copies in memory',
    pollMs: 5 * SECOND,
    step: () => parts.changes.refreshCopies().then(() => false),
  });

  return {
    parts: { ...notifier.parts, tellModerator: mail.tellModerator },
    close: () =>
      Promise.all([
        ...[notifier, reminders, mail, jobs].map(one => one.close()),
        // A load can take a minute, and stores nothing.
        endsWithin(SECOND, copies.close()),
      ]),
  };
}
