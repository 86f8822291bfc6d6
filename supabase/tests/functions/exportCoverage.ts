/** Each column that refers to a user, and the key under which `export-data` gives its rows. */
export const EXPORTED_REFERENCES: Record<string, string> = {
  'public.action_logs.reviewer_id': 'reviews_given',
  'public.bonus_attempts.user_id': 'bonus_attempts',
  'public.group_departures.user_id': 'group_departures',
  'public.group_invites.created_by': 'group_invites',
  'public.group_lockouts.user_id': 'group_lockouts',
  'public.group_removals.user_id': 'group_removals',
  'public.groups.owner_id': 'owned_groups',
  'public.memberships.user_id': 'memberships',
  'public.moderation_notices.user_id': 'moderation_notices',
  'public.reports.reporter_id': 'reports_made',
  'public.rule_acceptances.user_id': 'rules_accepted_at',
  'public.student_links.educator_id': 'student_links',
  'public.student_links.student_id': 'educator_link',
  'public.user_blocks.blocker_id': 'blocks_made',
  'public.user_totals.user_id': 'totals',
  'public.users.id': 'profile',
  'public.weekly_totals.user_id': 'weekly_totals',
};

/** The other columns that refer to a user, and why the JSON file omits their rows. */
export const OMITTED_REFERENCES: Record<string, string> = {
  'public.action_logs.user_id': 'They are the rows of the spreadsheet',
  'public.reports.target_id': 'It is generated from user_id and group_id',
  'public.reports.user_id': 'They could reveal who reported the user',
  'public.user_blocks.blocked_id': 'They could reveal who blocked the user',
};
