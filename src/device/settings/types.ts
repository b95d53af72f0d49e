/** Conveniences whose loss costs nothing. Records never go here. */
type SettingKey = 'markUp' | 'lastBackupOn' | 'lastSave' | 'pendingCapture';

export interface SmallSettings {
  get(key: SettingKey): Promise<string | null>;
  /** Null forgets the setting. Never throws, so that it cannot fail an action whose records are saved. */
  set(key: SettingKey, value: string | null): Promise<void>;
}
