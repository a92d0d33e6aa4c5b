import type { ErrorEvent, Exception, StackFrame } from '@sentry/react-native';

/** A phone's bundle or a chunk of the web build. */
const APP_FILE = /(main\.jsbundle|index\.android\.bundle|assets\/[\w.-]+\.js)$/;
const FUNCTION_NAME = /^[\w$.<>?#]+$/;
const ERROR_CLASS = /^\w*(Error|Exception)$/;

/**
 * A stack starts with the error's message, and Sentry reads any line of it that
 * ends in a link as a frame. So only frames in the app's own code are kept.
 */
function scrubFrame(frame: StackFrame): StackFrame[] {
  const file = frame.filename?.match(APP_FILE)?.[0];
  if (!file) {
    return [];
  }
  return [
    {
      filename: `app:///${file}`,
      function: frame.function?.match(FUNCTION_NAME)?.[0],
      lineno: frame.lineno,
      colno: frame.colno,
      in_app: true,
    },
  ];
}

/** The message is left out: any library may have quoted a record in it. */
function scrubException({ type, mechanism, stacktrace }: Exception): Exception {
  return {
    type: type?.match(ERROR_CLASS)?.[0] ?? 'Error',
    mechanism: mechanism && {
      type: mechanism.type,
      handled: mechanism.handled,
    },
    stacktrace: { frames: stacktrace?.frames?.flatMap(scrubFrame) },
  };
}

/** Copies only known fields, so that one which the SDK adds later is not sent. */
function scrubEvent(event: ErrorEvent): ErrorEvent {
  return {
    type: undefined,
    event_id: event.event_id,
    timestamp: event.timestamp,
    platform: 'javascript',
    level: event.level,
    environment: event.environment,
    release: event.release,
    dist: event.dist,
    user: { id: event.user?.id },
    tags: { dealershipId: event.tags?.dealershipId },
    exception: { values: event.exception?.values?.map(scrubException) },
  };
}

/** What both SDKs are started with, to keep customers out of crash reports. */
export const privacyOptions = {
  beforeSend: scrubEvent,
  // Native crashes skip `beforeSend`, so their SDKs must keep no breadcrumbs.
  maxBreadcrumbs: 0,
  sendDefaultPii: false,
  sendClientReports: false,
};
