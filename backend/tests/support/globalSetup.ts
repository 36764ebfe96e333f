import { dropDatabase } from "@nidelle/dev/server/databases";
import { createTemplateDatabase } from "@nidelle/dev/testing/setup/templateDatabase";

export default async function provideTemplateDatabase(project) {
  const templateName = await createTemplateDatabase();
  project.provide("templateName", templateName);
  return () => dropDatabase(templateName);
}
