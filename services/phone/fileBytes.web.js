export const bytesOf = async ({ file }) => new Uint8Array(await file.arrayBuffer());
