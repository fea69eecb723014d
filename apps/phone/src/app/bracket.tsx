export { BracketScreen as default } from "~/features/bracket/bracket-screen";
