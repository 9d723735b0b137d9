import useCrewConcerns from '../../../components/plans/useCrewConcerns';

/** Gives a function that says, in words, what speaks against a vehicle for the whole run. */
export default function useVehicleConcerns({ suggested: { plan, routes } }) {
  return useCrewConcerns(
    plan,
    routes.flatMap((route) => route.stops),
  ).concernsOf;
}
