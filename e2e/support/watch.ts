import type { BrowserContext } from '@playwright/test';

import { SCHOOL_HOST } from './chromium';

/** Collects what no test may cause: console errors, page errors and requests to another host. */
export function createWatch() {
  const seen: string[] = [];
  const allowed: RegExp[] = [];
  return {
    follow(context: BrowserContext) {
      context.on('console', (message) => {
        if (message.type() === 'error') seen.push(`${message.text()} ${message.location().url}`);
      });
      context.on('weberror', (error) => seen.push(`Page error: ${error.error().stack}`));
      context.on('request', (request) => {
        const { hostname } = new URL(request.url());
        if (hostname && hostname !== SCHOOL_HOST) seen.push(`Another host: ${request.url()}`);
      });
    },
    /** A number stands for the line that Chromium logs for an answer with that status. */
    allow(...errors: (number | RegExp)[]) {
      for (const error of errors) {
        allowed.push(typeof error === 'number' ? new RegExp(`a status of ${error}`) : error);
      }
    },
    problems: () => seen.filter((line) => !allowed.some((pattern) => pattern.test(line))),
  };
}
