import { editProfile, newProfile, type ProfileDraft } from '~/ledger/profile';
import type { LedgerStore } from '~/services/storage/ledgerStore';

export function saveProfile(ledger: LedgerStore, draft: ProfileDraft): Promise<void> {
  return ledger.run((tx) => {
    const { root, context } = tx;
    const profile = root.profile
      ? editProfile(root.profile, draft, context)
      : newProfile(draft, context);
    tx.root = { ...root, profile };
  });
}
