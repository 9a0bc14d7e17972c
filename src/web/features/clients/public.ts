export { Clients } from "./Clients.tsx";
