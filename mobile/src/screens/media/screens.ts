export { GalleryScreen as Gallery } from "./GalleryScreen";
export { GalleryItemFormScreen as GalleryItemForm } from "./GalleryItemFormScreen";
export { GalleryUploadScreen as GalleryUpload } from "./GalleryUploadScreen";
export { GalleryViewerScreen as GalleryViewer } from "./MediaViewerScreen";
export { MediaViewerScreen as MediaViewer } from "./MediaViewerScreen";
