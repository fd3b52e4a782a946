import { PING_MINUTES } from '@common/rules/activity';
import { useInterval } from 'ahooks';

import { call } from '@/apis/client';

import { logFailure } from './log-failure';

const ping = () =>
  call('POST statistics', { changesNothing: true }).catch(logFailure('POST statistics'));

/** Tells the server that the app is open. After a failure the next ping tries again. */
export function useKeepAlive(isOn: boolean): void {
  useInterval(() => void Promise.allSettled([ping()]), isOn ? PING_MINUTES * 60_000 : undefined, {
    immediate: true,
  });
}
