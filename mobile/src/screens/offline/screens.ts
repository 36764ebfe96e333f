export { OutboxScreen as Outbox } from "./OutboxScreen";
