export { ScorersScreen as default } from "~/features/scorers/scorers-screen";
