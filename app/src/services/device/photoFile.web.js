// In a browser the image manipulator's output is a blob URL.

export const readTemporary = async (uri) => new Uint8Array(await (await fetch(uri)).arrayBuffer());

export const discardTemporary = async (uri) => URL.revokeObjectURL(uri);
