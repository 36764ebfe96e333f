export { SharedDeviceFormScreen as SharedDeviceForm } from "./SharedDeviceFormScreen";
export { SharedDeviceListScreen as SharedDeviceList } from "./SharedDeviceListScreen";
