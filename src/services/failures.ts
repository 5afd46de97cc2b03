import { DecryptionError } from '@/crypto/errors';
import { Refusal, type RefusalCode } from '@/domain/refusals';

/** What can go wrong on the device, as opposed to being refused by the server. */
export type DeviceFailureCode =
  | 'offline'
  | 'device_full'
  | 'storage_lost'
  | 'insecure_page'
  | 'in_app_browser'
  | 'unreadable'
  | 'download_failed'
  | 'bad_phrase'
  | 'bad_link'
  | 'unverified_key'
  | 'unexpected';

export class Failure extends Error {
  constructor(
    readonly code: DeviceFailureCode,
    options?: ErrorOptions,
  ) {
    super(code, options);
    this.name = 'Failure';
  }
}

/** Every failure has one of these, and each has its sentence in every language. */
export type FailureCode = DeviceFailureCode | RefusalCode;

/** An error as plain data, fit for the store. */
export interface SerializedFailure {
  failure: FailureCode;
}

export function failureCode(error: unknown): FailureCode {
  if (error instanceof Object && 'failure' in error) return (error as SerializedFailure).failure;
  if (error instanceof Refusal || error instanceof Failure) return error.code;
  return error instanceof DecryptionError ? 'unreadable' : 'unexpected';
}

export function isFailure(error: unknown, code: DeviceFailureCode): error is Failure {
  return error instanceof Failure && error.code === code;
}

/** For what should be shown as unreadable, rather than fail everything around it. */
export function unlessUnreadable<Value>(decrypt: () => Value): Value | null {
  try {
    return decrypt();
  } catch (error) {
    if (error instanceof DecryptionError) return null;
    throw error;
  }
}
