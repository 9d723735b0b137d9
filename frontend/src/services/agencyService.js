export const createAgencyService = ({ call }) => ({
  save: (agency) => call('saveAgency', agency),
  revokeLink: (id) => call('revokeAgencyLink', { id }),
  renewLink: (id) => call('renewAgencyLink', { id }),
  remove: (id) => call('deleteAgency', { id }),
});
