import type { SagaGenerator } from 'typed-redux-saga';
import { services, wait } from './services';

/** The last few errors under the app's version and platform, or null if there are none. */
export function* loadErrorReport(): SagaGenerator<string | null> {
  const { errors, system } = (yield* services()).device;
  const entries = yield* wait(errors.read());
  return entries ? `Beauty Log ${system.appVersion} (${system.platform})\n\n${entries}` : null;
}

export function* shareErrorReport(title: string, text: string): SagaGenerator<void> {
  yield* wait((yield* services()).device.system.shareText(title, text));
}
