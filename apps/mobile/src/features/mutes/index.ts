export { MuteButton, MuteRow } from "./mute-controls";
