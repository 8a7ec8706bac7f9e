rules_version = '2';

// An organisation owns its records, and only its current admins and dispatchers act for it.
// Whatever is not allowed here is the server's alone to read or write.
service cloud.firestore {
  match /databases/{database}/documents {
    // Who is asking. A token outlives a removal by an hour, so it is held against adminUsers.

    function account() {
      return get(/databases/$(database)/documents/adminUsers/$(request.auth.uid)).data;
    }

    function isAtADesk() {
      return request.auth != null
        && request.auth.token.role in ['admin', 'dispatcher']
        && account().role in ['admin', 'dispatcher']
        && account().orgId == request.auth.token.orgId;
    }

    function owns(record) {
      return isAtADesk() && record.orgId == request.auth.token.orgId;
    }

    function isAdmin() {
      return request.auth.token.role == 'admin' && account().role == 'admin';
    }

    // What is being written.

    function incoming() {
      return request.resource.data;
    }

    function changedFields() {
      return incoming().diff(resource == null ? {} : resource.data).affectedKeys();
    }

    // The pattern counts an emoji as one character, as the forms do. `size()` would count two.
    function isText(value, maxLength) {
      return value is string && value.trim() != ''
        && value.matches('[^[:cntrl:]]{1,' + string(maxLength) + '}');
    }

    function isOptionalText(value, maxLength) {
      return value == null || isText(value, maxLength);
    }

    function isBetween(value, lowest, highest) {
      return value is number && value >= lowest && value <= highest;
    }

    function isOnEarth(place) {
      return isBetween(place.lat, -90, 90) && isBetween(place.lng, -180, 180);
    }

    // An edit dated in the future would win over every edit made before then.
    function isNewestEdit() {
      return incoming().updatedAt is int
        && incoming().updatedAt <= (request.time + duration.value(5, 'm')).toMillis()
        && (resource == null || incoming().updatedAt >= resource.data.updatedAt)
        && incoming().updatedBy == request.auth.uid
        && isText(incoming().changeId, 128);
    }

    function editsOnly(fields) {
      return isNewestEdit()
        && changedFields().hasOnly(fields.concat(['updatedAt', 'updatedBy', 'changeId']));
    }

    // The callables take no other id, so a record with one could never be booked or deleted.
    function isWellFormedId(id) {
      return id.matches('[A-Za-z0-9][A-Za-z0-9_-]{0,127}');
    }

    function wasDeleted(collection, id) {
      return exists(/databases/$(database)/documents/tombstones/$(collection + '_' + id));
    }

    function ownerWrites(collection, id, fields) {
      return owns(incoming()) && (resource == null
        ? editsOnly(fields.concat(['orgId'])) && isWellFormedId(id) && !wasDeleted(collection, id)
        : editsOnly(fields));
    }

    // Reading.

    match /{collection}/{id} {
      function isDeskRecord() {
        return collection in [
          'organisations', 'vehicles', 'people', 'stops', 'shuttleRoutes', 'shuttleRuns',
          'bookings', 'parcels', 'trips', 'chargingSites', 'exceptions'
        ];
      }

      // A missing record can be read, so that the app can tell "deleted" from "not allowed".
      allow get: if isDeskRecord() && isAtADesk() && (resource == null || owns(resource.data));
      allow list: if isDeskRecord() && owns(resource.data);
    }

    match /invites/{id} {
      allow read: if owns(resource.data) && isAdmin();
    }

    // Writing a record that touches no other.

    match /adminUsers/{uid} {
      function isSelf() {
        return request.auth != null && request.auth.uid == uid;
      }

      function isPushToken(token) {
        return token == null || token is string && token.size() > 0 && token.size() <= 1024;
      }

      function arePreferences(wanted) {
        return wanted is map && wanted.size() == 4
          && wanted.unassigned is bool && wanted.late is bool
          && wanted.lowBattery is bool && wanted.noShow is bool;
      }

      allow get: if isSelf();
      allow read: if owns(resource.data) && isAdmin();
      allow update: if isSelf() && owns(resource.data)
        && editsOnly(['name', 'pushToken', 'preferences'])
        && isOptionalText(incoming().name, 100)
        && isPushToken(incoming().pushToken)
        && arePreferences(incoming().preferences);
    }

    match /people/{id} {
      function isShift(shift) {
        return shift.size() == 3 && shift.weekday in [0, 1, 2, 3, 4, 5, 6]
          && (shift.from + ' ' + shift.to + ' ').matches('(([01][0-9]|2[0-3]):[0-5][0-9] ){2}');
      }

      // Rules have no loops.
      function areShifts(shifts) {
        let count = shifts.size();
        return shifts is list && count <= 7
          && (count < 1 || isShift(shifts[0])) && (count < 2 || isShift(shifts[1]))
          && (count < 3 || isShift(shifts[2])) && (count < 4 || isShift(shifts[3]))
          && (count < 5 || isShift(shifts[4])) && (count < 6 || isShift(shifts[5]))
          && (count < 7 || isShift(shifts[6]));
      }

      function isPerson(person) {
        return isText(person.name, 100)
          && isText(person.email, 254) && person.email.matches('[^@\\sA-Z]+@[^@\\sA-Z]+[.][a-z]+')
          && person.phone.matches('[+][1-9][0-9]{4,16}')
          && person.kind in ['member', 'driver']
          && isOptionalText(person.costCentre, 60)
          && person.active is bool
          && person.licenceVerified is bool
          && (person.shifts == null || areShifts(person.shifts));
      }

      function verifiesLicence() {
        return incoming().licenceVerified && 'licenceVerified' in changedFields();
      }

      // These edits release the person's trips, so they go through the server.
      function standsDown(before, after) {
        return (before.active && !after.active)
          || (before.licenceVerified && !after.licenceVerified)
          || (before.kind == 'driver' && after.kind != 'driver');
      }

      // Erased people's bookings and trips hold the id 'erased'.
      allow create, update: if id != 'erased' && isPerson(incoming())
        && ownerWrites('people', id, [
          'name', 'email', 'phone', 'kind', 'costCentre', 'active', 'licenceVerified', 'shifts'
        ])
        && (!verifiesLicence() || isAdmin())
        && (resource == null
          || !standsDown(resource.data, incoming()) && !resource.data.get('isDeleted', false));
    }

    match /stops/{id} {
      allow create, update: if ownerWrites('stops', id, ['name', 'lat', 'lng'])
        && isText(incoming().name, 100)
        && isOnEarth(incoming());
    }

    match /chargingSites/{id} {
      function isSite(site) {
        return (site.externalId is int || isOptionalText(site.externalId, 40))
          && isText(site.title, 100)
          && isOnEarth(site)
          && (site.maxKw == null || isBetween(site.maxKw, 1, 2000))
          && site.connectors is list && site.connectors.size() <= 9
          && site.connectors.hasOnly([
            'Type 1', 'Type 2', 'Type 3', 'CCS', 'CHAdeMO', 'Tesla', 'GB/T', 'Domestic', 'Other'
          ])
          && site.preferred is bool;
      }

      // A public site's id begins with its organisation's, and nobody else may take it first.
      function isIdFreeToUse() {
        return id.split('_')[0] in [id, request.auth.token.orgId];
      }

      allow create, update: if isSite(incoming()) && isIdFreeToUse()
        && ownerWrites('chargingSites', id, [
          'externalId', 'title', 'lat', 'lng', 'maxKw', 'connectors', 'preferred'
        ]);
      allow delete: if owns(resource.data);
    }
  }
}
