export { LogbookScreen as Logbook } from "./LogbookScreen";
export { LogbookSectionFormScreen as LogbookSectionForm } from "./LogbookSectionFormScreen";
export { LogbookTemplateScreen as LogbookTemplate } from "./LogbookTemplateScreen";
