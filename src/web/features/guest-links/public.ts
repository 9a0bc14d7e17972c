export { LinkToInvestorButton } from "./LinkToInvestorButton.tsx";
