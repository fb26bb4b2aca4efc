import { deserialize, serialize } from 'node:v8';

/** Takes the place of `tests/support/zip`, whose streams would make a seed's run depend on timing. */
export const mockZip = {
  zipOf: async contents => serialize(contents),
  contentsOf: async bytes => deserialize(bytes),
  entriesOf: async bytes =>
    Object.entries(deserialize(bytes)).map(([name, content]) => {
      const data = Uint8Array.from(Buffer.from(content));
      return { name, size: data.length, isEncrypted: false, read: async () => data };
    }),
};
