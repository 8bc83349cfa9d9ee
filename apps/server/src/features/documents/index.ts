export {documentsData, exportDocuments} from './data';
export {insertInventedDocuments, type InventedDocument} from './invented';
export {findNewPortrait, placePortrait, uncheckPortrait, verifiedFaceOf} from './portrait';
export {describeDocument, findDocument, isEvidence, listDocuments, ownedBy, pictureOf} from './queries';
export {forgetRawPictures, isRawPicture, KEEP_MS, keepDocumentsFor, keepOwnPictures, purgeDocuments} from './retention';
export {documentRoutes} from './routes';
export {addDocument, discardDocuments, keepPicture, type StoredDocument} from './storage';
export {uploadDocument} from './upload';
