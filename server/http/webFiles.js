// What the web app's build and the backend that serves it agree on.

/** A file whose name changes with its content. */
export const HASHED_NAME = /[.-][0-9a-f]{8,}(@\dx)?\.[\w.]+$/;

/** A placeholder in the service worker, which the backend replaces with a hash of its policy. */
export const POLICY_MARK = 'POLICY_HASH';
