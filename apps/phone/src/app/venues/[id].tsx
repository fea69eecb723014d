export { VenueScreen as default } from "~/features/venue/venue-screen";
