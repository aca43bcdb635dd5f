// The gesture libraries are too large for the web app's first download, so the components that use
// them are loaded on demand. Import them all through this one file: Metro moves code that two lazy
// bundles share into the first download.
export { default as ZoomablePhoto } from './attachments/ZoomablePhoto';
export { default as DraggableEntries } from './lists/DraggableEntries';
