rules_version = '2';

// Whatever is not allowed here is denied. The functions use the Admin SDK, which rules do not bind.
service cloud.firestore {
  match /databases/{database}/documents {
    match /users/{uid} {
      // Once a deletion has begun, a token that is still valid opens nothing.
      function isOwner() {
        return request.auth != null && request.auth.uid == uid
          && !exists(/databases/$(database)/documents/deletions/$(uid));
      }

      // timestamp.date fails on a day that its month does not have.
      function isDate(text) {
        return text is string && text.matches('^[0-9]{4}-[0-9]{2}-[0-9]{2}$')
          && timestamp.date(int(text[0:4]), int(text[5:7]), int(text[8:10])).day() == int(text[8:10]);
      }

      // Says what profileSchema in lib/contracts/profile.ts says. A test compares the two.
      function isProfile(profile) {
        return profile is map
          && profile.keys().hasOnly(
            ['sex', 'birthDate', 'heightCm', 'activityLevel', 'goal', 'unitSystem', 'weekStartsOn'])
          && profile.sex in ['male', 'female']
          && isDate(profile.birthDate)
          && profile.heightCm is number && profile.heightCm >= 90 && profile.heightCm <= 250
          && profile.activityLevel in ['sedentary', 'light', 'moderate', 'high']
          && profile.goal in ['maintain', 'lose']
          && profile.unitSystem in ['metric', 'imperial']
          && profile.weekStartsOn is int && profile.weekStartsOn >= 0 && profile.weekStartsOn <= 6;
      }

      // Every other field, role and entitlements among them, is the server's to add, change or remove.
      // A time that lies ahead would win over later changes.
      function writesOnlyProfile(before) {
        let after = request.resource.data;
        return after.diff(before).affectedKeys().hasOnly(['profile', 'profileChangedAt'])
          && isProfile(after.profile)
          && after.profileChangedAt is int && after.profileChangedAt >= 0
          && after.profileChangedAt <= request.time.toMillis();
      }

      allow get: if isOwner();
      allow create: if isOwner() && writesOnlyProfile({});
      allow update: if isOwner() && writesOnlyProfile(resource.data);

      match /days/{date} {
        allow read: if isOwner();
      }

      match /days/{date}/parts/{group} {
        allow read: if isOwner();
      }

      match /dayChoices/{id} {
        allow read: if isOwner();
      }

      match /weighIns/{id} {
        allow read: if isOwner();
      }
    }
  }
}
