import { changeTrip } from "../changingTrips";

/** Changes the trip's link, unless another has taken its place. */
export const changeLink = ({ id, tripId }, changes) =>
  changeTrip(tripId, (trip) => {
    const isNews = Object.keys(changes).some((field) => trip.link?.[field] !== changes[field]);
    return trip.link?.id === id && isNews ? { ...trip, link: { ...trip.link, ...changes } } : trip;
  });
