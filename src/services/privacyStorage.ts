import type { PrivacyStatement } from '../api/privacy';
import type { UiLanguage } from '../i18n';
import { getServices } from './registry';

// The statement is public, so signing out keeps it.
function getStorageKey(language: UiLanguage): string {
  return `privacyStatement.${language}`;
}

export async function readStoredStatement(
  language: UiLanguage,
): Promise<PrivacyStatement | null> {
  const json = await getServices().keyValueStorage.getItem(
    getStorageKey(language),
  );
  return json === null ? null : JSON.parse(json);
}

export function writeStoredStatement(
  language: UiLanguage,
  statement: PrivacyStatement,
): Promise<void> {
  return getServices().keyValueStorage.setItem(
    getStorageKey(language),
    JSON.stringify(statement),
  );
}
