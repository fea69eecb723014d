export { GroupScreen as default } from "~/features/group/group-screen";
