export { ConflictListScreen as ConflictList } from "./ConflictListScreen";
export { OutboxScreen as Outbox } from "./OutboxScreen";
