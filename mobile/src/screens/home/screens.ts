export { FamilyDocumentsScreen as FamilyDocuments } from "./family/FamilyDocumentsScreen";
export { HomeScreen as Home } from "./HomeScreen";
export { SearchScreen as Search } from "./manager/SearchScreen";
