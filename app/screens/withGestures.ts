// The gesture libraries are too large for the web's first download, so these are fetched when first shown.
// They must be fetched through this one file: Metro puts what two lazy files share into the first download.
export { default as ZoomablePhoto } from './attachments/ZoomablePhoto';
export { default as DraggableEntries } from './lists/DraggableEntries';
