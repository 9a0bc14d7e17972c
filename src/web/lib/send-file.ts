import { Refusal } from "#shared/api/refusal.ts";

import { antiForgeryHeader } from "./api.ts";

interface FileCall {
  method: "PUT" | "POST";
  url: string;
  field: string;
  file: File;
  /** Is told the share that has been sent, from 0 to 1. */
  onProgress: (share: number) => void;
}

/** Sends a file as a form, and fails as a call through `api` would. `fetch` cannot tell an upload's progress. */
export async function sendFile<Answer>({ method, url, field, file, onProgress }: FileCall): Promise<Answer> {
  const form = new FormData();
  form.set(field, file);
  const request = new XMLHttpRequest();
  request.open(method, url);
  request.responseType = "json";
  for (const [name, value] of Object.entries(await antiForgeryHeader())) request.setRequestHeader(name, value);
  request.upload.addEventListener("progress", ({ loaded, total }) => onProgress(loaded / total));
  await new Promise((resolve) => {
    request.addEventListener("loadend", resolve);
    request.send(form);
  });

  if (request.status === 0) throw new Error("The upload was cut short.");
  if (request.status >= 400) throw Refusal.fromAnswer(request.status, request.response);
  return request.response as Answer;
}
