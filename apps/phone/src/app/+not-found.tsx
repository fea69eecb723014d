export { NotFoundScreen as default } from "~/components/page/dead-end";
