export const fileOf = (content: string | Uint8Array, name = "") => ({
  name,
  bytes: Buffer.from(content),
});
