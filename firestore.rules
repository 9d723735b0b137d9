rules_version = '2';

// Clients write one thing: a driver their own name and phone. Everything else is written by the
// functions. What is not matched here is denied.
service cloud.firestore {
  match /databases/{database}/documents {
    function isSignedIn() {
      return request.auth != null;
    }

    // For a user without the role this is an error, which denies.
    function ownRecord(collection) {
      return get(/databases/$(database)/documents/$(collection)/$(request.auth.uid)).data;
    }

    // An ID token outlives its revocation by up to an hour, so each role record says from when
    // sign-ins count.
    function sessionCounts(record) {
      return request.auth.token.auth_time >= record.validSince;
    }

    function isSelf(uid) {
      return isSignedIn() && request.auth.uid == uid
        && (resource == null || sessionCounts(resource.data));
    }

    function belongsTo(record, companyId) {
      return record.companyId == companyId && sessionCounts(record);
    }

    function operates(companyId) {
      return isSignedIn() && belongsTo(ownRecord('operatorMembers'), companyId);
    }

    // Lets an operator hear that a record is not there, or no longer, instead of being refused.
    function isMissingForOperator() {
      return resource == null && isSignedIn() && sessionCounts(ownRecord('operatorMembers'));
    }

    function isOnDuty(driver) {
      return driver.active == true && driver.deleting == false;
    }

    function drives(leg) {
      return isSignedIn() && leg.driverId == request.auth.uid
        && isOnDuty(ownRecord('drivers')) && belongsTo(ownRecord('drivers'), leg.companyId);
    }

    function changesOnly(fields) {
      return request.resource.data.diff(resource.data).affectedKeys().hasOnly(fields);
    }

    function isName(value) {
      return value is string && value.trim().size() >= 1 && value.size() <= 80;
    }

    function isPhone(value) {
      return value is string && value.matches('[+][1-9][0-9]{6,14}');
    }

    match /companies/{companyId} {
      allow get: if operates(companyId);
    }

    match /operatorMembers/{uid} {
      allow get: if isSelf(uid);
      allow read: if operates(resource.data.companyId);
    }

    match /drivers/{uid} {
      allow get: if isSelf(uid);
      allow read: if operates(resource.data.companyId);
      allow update: if isSelf(uid) && resource.data.deleting == false
        && changesOnly(['name', 'phone'])
        && isName(request.resource.data.name) && isPhone(request.resource.data.phone);
    }

    match /legs/{legId} {
      allow get: if isMissingForOperator();
      allow read: if drives(resource.data) || operates(resource.data.companyId);

      match /events/{eventId} {
        allow read: if operates(resource.data.companyId);
      }
    }

    match /runs/{runId}/{part}/{id} {
      allow read: if part in ['stops', 'guests'] && operates(resource.data.companyId);
    }

    match /{collection}/{id} {
      function isForOperators() {
        return collection in [
          'agencies', 'alerts', 'fixes', 'invites', 'messages', 'places', 'positions', 'runs',
          'tours', 'vehicles'
        ];
      }

      allow get: if isForOperators() && isMissingForOperator();
      allow read: if isForOperators() && operates(resource.data.companyId);
    }

    // Nothing is stored here. The app asks for a ping to learn whether the database answers.
    match /pings/{id} {
      allow get: if isSignedIn() && resource == null;
    }
  }
}
