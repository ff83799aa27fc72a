// The screens that need the gesture and animation libraries. A browser fetches them after Jobs.
export { PhotoViewerScreen } from '#/screens/Attempts/PhotoViewerScreen';
export { DocumentScreen } from '#/screens/Documents/DocumentScreen';
export { SignatureScreen } from '#/screens/Documents/SignatureScreen';
export { RouteScreen } from '#/screens/Route/RouteScreen';
