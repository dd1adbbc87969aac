import { sendRequest } from "./client";

interface UploadOptions {
  method?: "POST" | "PUT";
  /** Receives the uploaded share of the body, from 0 to 100. */
  onProgress?: (percent: number) => void;
}

/** Uses XMLHttpRequest, because fetch reports no upload progress. */
function sendWithProgress(request: Request, form: FormData, { onProgress }: UploadOptions) {
  return new Promise<Response>((resolve, reject) => {
    const xhr = new XMLHttpRequest();
    xhr.open(request.method, request.url);
    request.headers.forEach((value, name) => xhr.setRequestHeader(name, value));
    xhr.upload.onprogress = ({ loaded, total }) => onProgress?.(Math.round((loaded / total) * 100));
    xhr.onload = () => {
      const headers = { "Content-Type": xhr.getResponseHeader("Content-Type") ?? "" };
      resolve(new Response(xhr.responseText, { status: xhr.status, headers }));
    };
    xhr.onerror = xhr.onabort = ({ type }) => reject(new Error(`Upload ended with event ${type}`));
    xhr.send(form);
  });
}

/** Sends `form` as multipart/form-data and returns the response body. */
export async function uploadForm<Body>(path: string, form: FormData, options: UploadOptions = {}): Promise<Body> {
  const request = new Request(path, { method: options.method ?? "POST" });
  const response = await sendRequest(request, (attempt) => sendWithProgress(attempt, form, options));
  return response.json();
}

/** Returns the content of an operation that answers with a Content-Disposition header. */
export async function fetchFile(path: string, signal?: AbortSignal): Promise<Blob> {
  const response = await sendRequest(new Request(path, { signal }));
  return response.blob();
}

/** Hands `url` to the browser's download manager, which bypasses the handling of response codes. */
export function saveUrl(url: string, fileName: string): void {
  const link = document.createElement("a");
  link.href = url;
  link.download = fileName;
  link.click();
}

export function saveFile(content: Blob, fileName: string): void {
  const url = URL.createObjectURL(content);
  saveUrl(url, fileName);
  URL.revokeObjectURL(url);
}

export async function downloadFile(path: string, fileName: string): Promise<void> {
  saveFile(await fetchFile(path), fileName);
}
