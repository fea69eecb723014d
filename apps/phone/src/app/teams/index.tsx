export { TeamPickerScreen as default } from "~/features/picker/team-picker-screen";
