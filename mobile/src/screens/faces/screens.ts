export { FacePhotoReviewScreen as FacePhotoReview } from "./FacePhotoReviewScreen";
