export { LastProfileVisits } from "./LastProfileVisits.tsx";
