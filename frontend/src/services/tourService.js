export const createTourService = ({ call }) => ({
  save: (tours) => call('saveTours', { tours }),
  remove: (id) => call('deleteTour', { id }),
});
