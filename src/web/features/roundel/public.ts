export { Roundel } from "./Roundel.tsx";
