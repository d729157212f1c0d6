import { createLeaderRule, prepareMember } from './groups';

const REPORT_PATHS = [
  '/overview',
  '/members',
  '/former-members',
  '/progress-report',
  '/certificate-report',
  '/completion-report',
  '/skills-report',
  '/leaderboard'
];

export const rules = [
  ...REPORT_PATHS.map((path) => createLeaderRule('GET', path)),
  ...['', '/assignments', '/courses', '/certificates', '/labs'].map((path) =>
    createLeaderRule('GET', `/members/[userId]${path}`, prepareMember)
  ),
  createLeaderRule('POST', '/members/reminders')
];
