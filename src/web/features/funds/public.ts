export { fundPage, OVERVIEW } from "./addresses.ts";
export { DeleteDialog } from "./DeleteDialog.tsx";
export { Description } from "./Description.tsx";
export { FundMenu } from "./FundMenu.tsx";
export { ItemMenu } from "./ItemMenu.tsx";
export { useFund } from "./OpenFund.tsx";
export { dataRoomChange, fundQuery, fundsQuery, useManagerPath } from "./queries.ts";
export { Trail } from "./Trail.tsx";
export { WithAside } from "./WithAside.tsx";
