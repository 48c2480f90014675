import type { Generated, Selectable } from "kysely";

import type { Mode, NoticeGroup, Role } from "@tagalong/contract";

export interface AccountTables {
  users: {
    id: string;
    displayName: Generated<string>;
    photoId: string | null;
    phone: string | null;
    email: string | null;
    activeRole: Generated<Role>;
    mode: Generated<Mode>;
    payoutReady: Generated<boolean>;
    noticesEnabled: Generated<boolean>;
    mutedGroups: Generated<NoticeGroup[]>;
    unsubscribeToken: Generated<string>;
    ratingSum: Generated<number>;
    ratingCount: Generated<number>;
    completedCount: Generated<number>;
    createdAt: Date;
    suspendedAt: Date | null;
    deletedAt: Date | null;
  };
  photos: {
    id: string;
    /** Null once the photo is being removed. */
    ownerId: string | null;
    createdAt: Date;
    /** When to check whether anything still shows it. */
    sweepAt: Date | null;
  };
  signInCodes: { identifierHash: string; codeHash: string; expiresAt: Date };
  signInAttempts: { subjectHash: string; expiresAt: Date };
  sessionTokens: {
    refreshHash: string;
    accessHash: string;
    sessionId: string;
    userId: string;
    accessExpiresAt: Date;
    expiresAt: Date;
    usedAt: Date | null;
    usedWithKeyHash: string | null;
    /** For pushes to the device that holds this session. */
    deviceToken: string | null;
  };
  keptReplies: { keyHash: string; requestHash: string; sealedReply: string | null; startedAt: Date };
}

export type UserRow = Selectable<AccountTables["users"]>;
