import { afterEach, beforeEach, expect, jest } from '@jest/globals';

import { phone } from './nativeEdge';

import type { DriveFile, DriveProblem, Transfer } from '~/services/backup/driveStore';
import { forgetSignIn, googleDrive } from '~/services/backup/google';
import { DriveServer, type Call, type Fault } from '~/tests/support/driveServer';
import { piecesOf, textOf } from '~/tests/support/pieces';

// Tests take the client from here, so that it always loads after the native edge is in place.
export * from '~/services/backup/google';
export { phone };

export const PIECE = 256 * 1024;
export const signal = new AbortController().signal;
export const transfer: Transfer = { signal, onProgress: () => undefined };

export const readText = async (file: DriveFile, how: Transfer) =>
  textOf(await googleDrive.read(file, how));
// In pieces that do not line up with Drive's, as a ledger's do not.
export const writeText = (file: DriveFile | undefined, text: string, how: Transfer) =>
  googleDrive.write(file, piecesOf(text, 100_003), how);

export let server: DriveServer;
/** Runs when a reply's headers are in, and may swap the reply. */
export const onReply = jest.fn<(reply: Response, sent?: RequestInit) => Response>();

const nodeFetch = fetch;

beforeEach(async () => {
  jest.resetAllMocks();
  jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask', 'setImmediate'] });
  server = await DriveServer.start();
  onReply.mockImplementation((reply) => reply);
  globalThis.fetch = async (url, init) =>
    onReply(await nodeFetch(server.localUrl(String(url)), init), init);

  phone.os = 'android';
  phone.openBrowser.mockImplementation(visitConsentPage);
  process.env.EXPO_PUBLIC_GOOGLE_ANDROID_CLIENT_ID = 'android-client';
  process.env.EXPO_PUBLIC_GOOGLE_WEB_CLIENT_ID = 'web-client';
  process.env.EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID = '';
  await forgetSignIn();
});

afterEach(async () => {
  await server.close();
  expect(jest.getTimerCount()).toBe(0);
});

export async function visitConsentPage(url: string): Promise<{ type: string; url: string }> {
  const { headers } = await fetch(url, { redirect: 'manual' });
  return { type: 'success', url: headers.get('Location') ?? '' };
}

export const isPiece = ({ method, body }: Call): boolean => method === 'PUT' && body.length > 0;
export const isMedia = ({ url }: Call): boolean => url.searchParams.has('alt');
export const isToken = ({ url }: Call): boolean => url.pathname === '/token';

/** Steps in at the `nth` matching call from now, counted from 1. */
export function atCall(
  nth: number,
  matches: (call: Call) => boolean,
  act: () => Fault | void | Promise<void>
): void {
  let seen = 0;
  server.intercept = (call) => (matches(call) && ++seen === nth ? act() : undefined);
}

/** Lets the next matching call hang, and resolves once the client is waiting for the rest. */
export function stall(
  fault: 'stallHeaders' | 'stallBody',
  matches: (call: Call) => boolean
): Promise<void> {
  return new Promise((resolve) => {
    atCall(1, matches, () => {
      if (fault === 'stallHeaders') resolve();
      else
        onReply.mockImplementationOnce((reply) => {
          setImmediate(resolve);
          return reply;
        });
      return fault;
    });
  });
}

export function expectProblem(work: Promise<unknown>, problem: DriveProblem): Promise<void> {
  return expect(work).rejects.toMatchObject({ problem });
}

/** The stalled work must still be waiting just short of 20 seconds, and give up at 20. */
export async function expectTimeout(stalled: Promise<void>, work: Promise<unknown>): Promise<void> {
  const failed = jest.fn();
  work.catch(failed);
  await stalled;
  await jest.advanceTimersByTimeAsync(19_999);
  expect(failed).not.toHaveBeenCalled();
  jest.advanceTimersByTime(1);
  await expectProblem(work, 'offline');
}
