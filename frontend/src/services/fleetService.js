export const createFleetService = ({ call }) => ({
  save: (vehicle) => call('saveVehicle', vehicle),
  setDaysOff: (change) => call('setDaysOff', change),
  remove: (id) => call('deleteVehicle', { id }),
});
