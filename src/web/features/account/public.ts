export { ChangePassword } from "./ChangePassword.tsx";
export { Devices } from "./Devices.tsx";
