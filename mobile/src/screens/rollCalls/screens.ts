export { RollCallListScreen as RollCall } from "./RollCallListScreen";
export { RollCallRecordScreen as RollCallRecord } from "./RollCallRecordScreen";
export { RollCallRegisterScreen as RollCallRegister } from "./RollCallRegisterScreen";
