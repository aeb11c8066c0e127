import { describeJobError } from './jobErrorText';

it.each([
  ['url_unreadable', 'private_document', 'This document is private'],
  ['url_unreadable', null, 'This page can’t be read'],
  ['url_unreadable', 'unsupported', 'This link isn’t a text'],
  ['file_unreadable', 'unsupported', 'This file type isn’t supported'],
  ['file_encrypted', 'reason_of_a_newer_server', 'This file has a password'],
  ['code_of_a_newer_server', null, 'Something went wrong'],
])('describes %s with reason %s as "%s"', (code, reason, expectedTitle) => {
  expect(describeJobError(code, reason).title).toBe(expectedTitle);
});
