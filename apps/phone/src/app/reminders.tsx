import { deferredScreen } from "~/shell/deferred-screen";

export default deferredScreen("RemindersScreen");
