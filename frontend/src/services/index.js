import { createAgencyService } from './agencyService';
import { createAuthService } from './authService';
import { createBackend } from './backend';
import { createBoardService } from './boardService';
import { createCompanyService } from './companyService';
import { createConnectionService } from './connectionService';
import { createDirectionsService } from './directionsService';
import { createDrivingService } from './drivingService';
import { createFleetService } from './fleetService';
import { createImportService } from './importService';
import { createMessageService } from './messageService';
import { createPlaceService } from './placeService';
import { withPreloading } from './preloading';
import { createRunService } from './runService';
import { createSuggestionService } from './suggestionService';
import { createTeamService } from './teamService';
import { createTourService } from './tourService';

/**
 * What `<App services>` takes: the Firebase-backed services, the phone's `parts`, and `settings`
 * ({ linksUrl, privacyUrl, tiles }).
 */
export function createServices({ firebase, parts, settings }) {
  const backend = createBackend(firebase);
  return {
    ...parts,
    settings,
    agencies: createAgencyService(backend),
    auth: createAuthService(backend),
    board: createBoardService(backend),
    company: createCompanyService(backend),
    connection: createConnectionService(backend, parts.network),
    directions: createDirectionsService(backend),
    driving: createDrivingService(backend),
    fleet: createFleetService(backend),
    imports: createImportService(backend),
    messages: createMessageService(backend),
    places: createPlaceService(backend),
    runs: withPreloading(createRunService(backend), backend),
    suggestions: createSuggestionService(backend),
    team: createTeamService(backend),
    tours: createTourService(backend),
  };
}
