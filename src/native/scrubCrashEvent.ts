import type { ErrorEvent, Exception, StackFrame } from '@sentry/react-native';

const BUNDLE_FILE_NAMES = [
  'app:///index.android.bundle',
  'app:///main.jsbundle',
];

/** Sentry parses the lines of a multi-line error message as frames too. */
function isCodeFrame({ platform, filename = '' }: StackFrame): boolean {
  return (
    platform === 'java' ||
    platform === 'cocoa' ||
    BUNDLE_FILE_NAMES.includes(filename)
  );
}

/** Omits `value`, the message: any library can quote its input there. */
function scrubException({ type, mechanism, stacktrace }: Exception): Exception {
  return {
    type,
    mechanism: mechanism && {
      type: mechanism.type,
      handled: mechanism.handled,
    },
    stacktrace: { frames: stacktrace?.frames?.filter(isCodeFrame) },
  };
}

/** Copies an allowlist of fields, so that a field added by a later SDK version is not sent. */
export function scrubCrashEvent(event: ErrorEvent): ErrorEvent {
  const { os, device } = event.contexts ?? {};
  return {
    type: undefined,
    event_id: event.event_id,
    timestamp: event.timestamp,
    level: event.level,
    platform: event.platform,
    release: event.release,
    dist: event.dist,
    environment: event.environment,
    sdk: event.sdk,
    debug_meta: event.debug_meta,
    contexts: {
      os: { name: os?.name, version: os?.version },
      device: { model: device?.model },
    },
    exception: { values: event.exception?.values?.map(scrubException) },
  };
}
