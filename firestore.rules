rules_version = '2';

// Whatever is not allowed here is denied, so a vote is the only thing that a client can write.
// The server's Admin SDK and the moderators' console bypass these rules.
service cloud.firestore {
  match /databases/{database}/documents {
    // MAX_LIST_SIZE in the domain package.
    function isBounded() {
      return request.query.limit != null && request.query.limit <= 50;
    }

    function isCaller(uid) {
      return request.auth != null && request.auth.uid == uid;
    }

    // Judged by the id alone, so that nobody learns whether someone else's vote exists.
    function isOwnVoteId(id) {
      return request.auth != null && id == id.split('_')[0] + '_' + request.auth.uid;
    }

    function twoDigits(value) {
      return (value < 10 ? '0' : '') + string(value);
    }

    // Today in Japan, as YYYY-MM-DD.
    function japanDay() {
      let time = request.time + duration.value(9, 'h');
      return string(time.year()) + '-' + twoDigits(time.month()) + '-' + twoDigits(time.day());
    }

    // Public

    match /numbers/{number} {
      allow get;
    }

    match /warnings/{id} {
      allow get;
      allow list: if isBounded();
    }

    match /businesses/{id} {
      allow get;
    }

    match /sources/{id} {
      allow get;
      allow list: if isBounded();
    }

    match /nameIndex/{id} {
      allow list: if isBounded();
    }

    match /reports/{id} {
      allow get: if resource.data.status == 'visible';
      allow list: if resource.data.status == 'visible' && isBounded();
    }

    // Labels

    match /labelSnapshots/weekly {
      allow get;
    }

    match /labelSnapshots/figures {
      allow get;
    }

    match /labelSnapshots/daily {
      function isPaidUp(plan) {
        return plan.active == true && plan.expiresAt > request.time;
      }

      allow get: if request.auth != null
        && isPaidUp(get(/databases/$(database)/documents/entitlements/$(request.auth.uid)).data);
    }

    // Only a manifest names a chunk's hash, so the daily ones stay out of reach without a list.
    match /labelChunks/{hash} {
      allow get;
    }

    // An install's own

    match /votes/{id} {
      function revisionOf(vote) {
        return vote.get('revision', 0);
      }

      function isWellFormed(vote) {
        return vote.keys().hasOnly(['number', 'authorId', 'answered', 'revision', 'createdAt'])
          // A Japanese number, as isDomestic in the domain package has it.
          && vote.number.matches('81[0-9]{9,10}') && !vote.number.matches('8110.*')
          && id == vote.number + '_' + vote.authorId
          && vote.answered is bool
          && revisionOf(vote) is int && revisionOf(vote) >= 0
          && vote.createdAt == request.time;
      }

      // An ID token outlives its account by up to an hour.
      function isDeleted() {
        return exists(/databases/$(database)/documents/deletedAccounts/$(request.auth.uid));
      }

      function isBanned() {
        return exists(/databases/$(database)/documents/bans/$(request.auth.uid));
      }

      // VOTES_PER_DAY in the domain package. The vote trigger charges each vote to this document.
      function hasVotesLeft() {
        let usage = /databases/$(database)/documents/limits/$(request.auth.uid + '_' + japanDay());
        return !exists(usage) || get(usage).data.get('votes', []).size() < 50;
      }

      function mayCast() {
        return isOwnVoteId(id) && isWellFormed(request.resource.data)
          && !isDeleted() && !isBanned() && hasVotesLeft();
      }

      allow get, delete: if isOwnVoteId(id);
      allow create: if mayCast();
      // A vote that was slow on its way must not replace a later one.
      allow update: if mayCast() && revisionOf(request.resource.data) >= revisionOf(resource.data);
    }

    match /countedVotes/{id} {
      allow get: if isOwnVoteId(id);
    }

    match /reportAuthors/{id} {
      allow get: if isCaller(resource.data.authorId);
      allow list: if isCaller(resource.data.authorId) && isBounded();
    }

    match /entitlements/{uid} {
      allow get: if isCaller(uid);
    }
  }
}
