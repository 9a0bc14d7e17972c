export { FollowedIcon, FollowSearchButton, useFollowAction } from "./FollowControls.tsx";
