export { MyTeamScreen as default } from "~/features/team/my-team-screen";
