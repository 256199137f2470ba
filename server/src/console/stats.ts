import { DAY } from '@askyonder/core';
import type { Command } from 'commander';
import { listQueue } from '../moderation/reportQueue';
import { readStats } from '../moderation/stats';
import { environmentSchema, parseEnvironment } from '../settings';
import { parseCount } from './arguments';
import type { Context } from './context';
import { counted, facts, section, table } from './terminal';

const MAX_DAYS = 36_500;

/** Unlike the server's statements, this one is long enough to gain from PostgreSQL's own workers. */
const PLANNER = `RESET max_parallel_workers_per_gather; SET work_mem = '64MB'`;

function duration(seconds: number) {
  const minutes = Math.round(seconds / 60);
  if (seconds < 120) return `${seconds} s`;
  return minutes < 120 ? `${minutes} min` : `${Math.floor(minutes / 60)} h ${minutes % 60} min`;
}

export function addStatsCommand(program: Command, { env, show, withDatabase }: Context) {
  program
    .command('stats')
    .description('who takes part, and whether questions get answers')
    .option('--days <count>', 'how far back to look', parseCount(MAX_DAYS), 7)
    .action(async ({ days }: { days: number }) => {
      const cap = parseEnvironment(
        environmentSchema.pick({ SMS_DAILY_CAP: true }),
        env,
      ).SMS_DAILY_CAP;
      const now = new Date();
      const since = new Date(now.getTime() - days * DAY);
      const [stats, queue] = await withDatabase(
        db => Promise.all([readStats(db, { since, now }), listQueue(db)]),
        PLANNER,
      );
      const result = {
        days,
        ...stats,
        open_reports: queue.reduce((sum, item) => sum + item.reporters, 0),
        reported_items: queue.length,
        texts_used: Math.min(stats.texts_used, cap),
        texts_cap: cap,
      };

      const { answered_share: share, median_wait_seconds: wait, unanswered_places } = stats;
      const period = facts({
        'Active people': stats.active_people,
        'New people': `${stats.new_people}, of ${stats.people} in all`,
        Questions: stats.questions,
        Answered: share === null ? null : `${stats.answered} (${Math.round(share * 100)}%)`,
        'Median wait': wait === null ? null : duration(wait),
        Answers: `${stats.answers}, ${stats.live_answers} of them live`,
        PSAs: stats.psas,
        Events: stats.events,
      });
      const present = facts({
        'Open reports': `${result.open_reports}, on ${counted(queue.length, 'item')}`,
        'Texts used': `${result.texts_used} of the day's ${cap}`,
      });
      const places = unanswered_places.map(({ id, unanswered, questions, name }) => [
        id,
        `${unanswered} of ${questions}`,
        name,
      ]);
      const sections = [
        section(`The last ${counted(days, 'day')}`, period),
        section('Now', present),
        places.length > 0 &&
          section('Where questions go unanswered', table(['Place', 'Unanswered', 'Name'], places)),
      ];
      show(result, sections.filter(Boolean).join('\n\n'));
    });
}
