import type {
  ICloudRecordsModule,
  NativeFailure,
  NativePushResult,
  NativeResponse,
} from '@/modules/icloud-records/src/icloud-records-module';

import { SyncStoreError, type PushResult, type SyncStore } from './sync-store';

function createError({ code, retryAfterMs, message }: NativeFailure): SyncStoreError {
  return new SyncStoreError(code, retryAfterMs ?? null, message);
}

function unwrapResponse<Value>(response: NativeResponse<Value>): Value {
  if ('failure' in response) throw createError(response.failure);
  return response.value;
}

function convertPushResult(result: NativePushResult): PushResult {
  return result.status === 'failed'
    ? { status: 'failed', error: createError(result.failure) }
    : result;
}

/** Null on a platform without the native module. */
export function createICloudSyncStore(module: ICloudRecordsModule | null): SyncStore | null {
  if (!module) return null;
  return {
    getAccountId: async () => unwrapResponse(await module.getAccountId()),
    onAccountChange(listener) {
      const subscription = module.addListener('onAccountChange', listener);
      return () => subscription.remove();
    },
    async createZone() {
      unwrapResponse(await module.createZone());
    },
    pull: async (changeToken) => unwrapResponse(await module.pull(changeToken)),
    push: async (records) => unwrapResponse(await module.push(records)).map(convertPushResult),
  };
}
