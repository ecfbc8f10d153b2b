import { TokenError, type TokenResponse } from 'expo-auth-session';

import { DriveError, type DriveProblem } from '~/services/backup/driveStore';

import { withDeadline } from './deadline';

const TRANSIENT_ERRORS = ['internal_failure', 'server_error', 'temporarily_unavailable'];

function problemOf(error: unknown): DriveProblem {
  if (!(error instanceof TokenError)) return 'offline';
  if (error.code === 'invalid_grant') return 'expired';
  // The library hides the status. An overloaded Google answers with an object, not an OAuth code.
  return typeof error.code !== 'string' || TRANSIENT_ERRORS.includes(error.code)
    ? 'retry'
    : 'refused';
}

/** Runs one of expo-auth-session's token requests, which have no timeout of their own. */
export function tokenCall(
  request: () => Promise<TokenResponse>,
  signal?: AbortSignal
): Promise<TokenResponse> {
  return withDeadline(async () => {
    const reply = await request().catch((error: unknown) => {
      throw new DriveError(problemOf(error), String(error));
    });
    if (!reply.accessToken) throw new DriveError('retry', 'no access token');
    return reply;
  }, signal);
}
