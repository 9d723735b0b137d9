import { ERASING_CALL } from './backend';

export const createTeamService = ({ call }) => ({
  createCompany: (company) => call('createCompany', company),
  saveSettings: (settings) => call('saveSettings', settings),
  regenerateCode: () => call('regenerateCode'),
  joinCompany: (driver) => call('joinCompany', driver),
  setDriverActive: (driverId, active) => call('setDriverActive', { driverId, active }),
  inviteDispatcher: (email, lang) => call('inviteDispatcher', { email, lang }),
  withdrawInvitation: (email) => call('withdrawInvitation', { email }),
  acceptInvitation: (code) => call('acceptInvitation', { code }),
  removeDispatcher: (userId) => call('removeDispatcher', { userId }),
  removeDriver: (driverId) => call('removeDriver', { driverId }, ERASING_CALL),
  leaveAsDispatcher: () => call('leaveAsDispatcher'),
  leaveAsDriver: () => call('leaveAsDriver', {}, ERASING_CALL),
  handOverCompany: (userId) => call('handOverCompany', { userId }),
  deleteCompany: (input) => call('deleteCompany', input, ERASING_CALL),
});
