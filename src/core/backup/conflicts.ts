/** Whose version to keep where the phone and a backup differ. */
export const KEEP_CHOICES = ['both', 'phone', 'backup'] as const;
export type Keep = (typeof KEEP_CHOICES)[number];

type Kind = 'fields' | 'groups' | 'points' | 'activities' | 'reminders' | 'photos';

/** A field, a group or a record of no field in which they differ. */
export interface Conflict {
  table: Kind;
  /** Reminders and photos have none. */
  name?: string;
}

/** What a restore did. */
export interface Outcome {
  /** How many rows only the backup had, without those of copies. */
  added: Partial<Record<Kind, number>>;
  copied: Conflict[];
  replaced: Conflict[];
}
