import useWhoIsFree from '../../../components/plans/useWhoIsFree';

/** Gives a function that says, in words, what speaks against a vehicle for the whole run. */
export default function useVehicleConcerns({ suggested: { plan, routes } }) {
  return useWhoIsFree(
    plan,
    routes.flatMap((route) => route.stops),
  ).concernsOf;
}
