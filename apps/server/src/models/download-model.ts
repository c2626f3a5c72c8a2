import { InputError } from '@honest-resume/core/errors';
import { Presets, SingleBar } from 'cli-progress';
import { resolveModelFile } from 'node-llama-cpp';
import { hash } from 'node:crypto';

interface DownloadOptions {
  directory: string;
  /** Where `hf:` names are looked up. */
  hub: string;
  signal?: AbortSignal;
  /** From 0 to 1. Never called if the model is already here. */
  onProgress(share: number): void;
}

const REACH_TIMEOUT_MS = 10_000;

const megabytes = (bytes: number) => Math.round(bytes / 1e6);

/** Offline, the downloader would retry for ten minutes and could not be stopped, so look first. */
async function reach(address: string, signal: AbortSignal | undefined) {
  const { status: statusCode } = await fetch(address, {
    method: 'HEAD',
    redirect: 'manual',
    signal: AbortSignal.any([AbortSignal.timeout(REACH_TIMEOUT_MS), ...(signal ? [signal] : [])]),
  });
  if (statusCode >= 500) throw Object.assign(new Error('The host is failing'), { statusCode });
}

/** The downloader's errors carry the host's status, or the file system's call. */
function causeOf(error: unknown): string {
  const { statusCode, syscall, code } = error as NodeJS.ErrnoException & { statusCode?: number };
  if (statusCode) return `Its host answered with HTTP status ${statusCode}. Try again later`;
  if (syscall) return `It cannot be saved (${code}). Check HONEST_RESUME_DATA_DIR and the free disk space`;
  return 'Check its name and the connection';
}

/** The path of the model's file, fetched first if need be. An interrupted download resumes. */
export async function downloadModel(uri: string, { directory, hub, signal, onProgress }: DownloadOptions) {
  const isHubName = uri.startsWith('hf:');
  // The library names a hub's files so that it can find them offline, but not those of other addresses.
  const fileName = isHubName ? undefined : `${hash('sha256', uri)}.gguf`;
  const place = { directory, fileName, endpoints: { huggingFace: hub } };
  const stored = await resolveModelFile(uri, { ...place, download: false }).catch(() => undefined);
  if (stored) return stored;

  onProgress(0);
  const bar = new SingleBar(
    {
      format: 'Downloading the model {bar} {percentage}%  {value} of {total} MB',
      noTTYOutput: true,
      notTTYSchedule: 30_000,
    },
    Presets.shades_classic,
  );
  try {
    await reach(isHubName ? hub : uri, signal);
    const path = await resolveModelFile(uri, {
      ...place,
      signal,
      cli: false,
      deleteTempFileOnCancel: false,
      onProgress({ downloadedSize, totalSize }) {
        if (totalSize === 0) return;
        if (!bar.isActive) bar.start(megabytes(totalSize), 0);
        bar.update(megabytes(downloadedSize));
        onProgress(downloadedSize / totalSize);
      },
    });
    signal?.throwIfAborted();
    return path;
  } catch (error) {
    throw new InputError(
      'model-not-downloaded',
      `The model ${uri} could not be downloaded. ${causeOf(error)}, or give a GGUF file with --model.`,
    );
  } finally {
    bar.stop();
  }
}
