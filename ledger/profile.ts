import { timestampAfter, type RuleContext } from './context';
import { compareText } from './order';
import type { Profile } from './records';

export type ProfileDraft = Pick<Profile, 'businessName' | 'currency'>;
/** The part of a profile that travels between phones. */
export type SharedProfile = ProfileDraft & Pick<Profile, 'updatedAt'>;

export const DEFAULT_CURRENCY = '₹';

export function newProfile(draft: ProfileDraft, { newId, now }: RuleContext): Profile {
  const drive = { driveConnected: false, autoBackup: true };
  return { ...draft, ...drive, id: newId(), deviceId: newId(), createdAt: now };
}

export function editProfile(profile: Profile, draft: ProfileDraft, context: RuleContext): Profile {
  return { ...profile, ...draft, updatedAt: timestampAfter(profile.updatedAt, context) };
}

/** The later edit wins. With no edit on either side, the backup beats a phone's first guess. */
export function mergeProfile(mine: Profile, theirs: SharedProfile): Profile {
  if (mine.updatedAt && compareShared(mine, theirs) > 0) return mine;
  const { businessName, currency, updatedAt } = theirs;
  return { ...mine, businessName, currency, updatedAt };
}

export function compareShared(a: SharedProfile, b: SharedProfile): number {
  return (
    compareText(a.updatedAt ?? '', b.updatedAt ?? '') ||
    compareText(a.businessName ?? '', b.businessName ?? '') ||
    compareText(a.currency, b.currency)
  );
}
