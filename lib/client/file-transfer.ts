import { loadApiClient } from '@/lib/client/requests';

// A large file on a slow connection can take longer than any fixed timeout.
const NO_TIMEOUT = 0;

interface UploadOptions {
  /** Query parameters. */
  params?: object;
  onProgress?: (percentage: number) => void;
}

/** Posts `file` as the multipart part named `file`. */
export async function uploadFile<Result>(
  url: string,
  file: Blob,
  { params, onProgress }: UploadOptions = {}
): Promise<Result> {
  const apiClient = await loadApiClient();
  const response = await apiClient.postForm<Result>(
    url,
    { file },
    {
      params,
      timeout: NO_TIMEOUT,
      onUploadProgress: ({ progress = 0 }) => onProgress?.(Math.round(progress * 100))
    }
  );
  return response.data;
}

/** Hands `content` to the browser as a download. */
export function saveFile(content: Blob, fileName: string): void {
  const link = document.createElement('a');
  link.href = URL.createObjectURL(content);
  link.download = fileName;
  link.click();
  URL.revokeObjectURL(link.href);
}

function parseFileName(contentDisposition: string): string {
  const encodedName = /filename\*=UTF-8''([^;]+)/i.exec(contentDisposition)?.[1];
  if (encodedName) return decodeURIComponent(encodedName);
  return /filename="([^"]+)"/i.exec(contentDisposition)?.[1] ?? 'download';
}

/**
 * Downloads a file that needs the bearer token, under the name that the server gives it.
 * `url` is relative to `/api`, or a link from a response, such as a certificate's `pdf_url`.
 */
export async function downloadFile(url: string, params?: object): Promise<void> {
  const { pathname, search } = new URL(url, window.location.origin);
  const apiClient = await loadApiClient();
  const response = await apiClient.get<Blob>(pathname.replace(/^\/api\//, '/') + search, {
    params,
    responseType: 'blob',
    timeout: NO_TIMEOUT
  });
  saveFile(response.data, parseFileName(String(response.headers['content-disposition'])));
}
