rules_version = '2';

// A path with no rule is denied to every client; only functions read and write it.
service cloud.firestore {
  match /databases/{database}/documents {
    // An ID token outlives its revocation. Once the owner of an address has reclaimed an account,
    // the tokens issued while that address was unverified are refused.
    function isSignedIn() {
      return request.auth != null && (
        request.auth.token.get('email_verified', true)
        || !exists(/databases/$(database)/documents/reclaimedAccounts/$(request.auth.uid))
      );
    }

    function isOwner(uid) {
      return isSignedIn() && request.auth.uid == uid;
    }

    function hasExactKeys(data, keys) {
      return data.keys().hasAll(keys) && data.keys().hasOnly(keys);
    }

    function changesOnly(keys) {
      return request.resource.data.diff(resource.data).affectedKeys().hasOnly(keys);
    }

    function isText(value, maxLength) {
      return value is string && value.size() <= maxLength;
    }

    function isOptionalText(value, maxLength) {
      return value == null || isText(value, maxLength);
    }

    function isOptionalNumber(value) {
      return value == null || value is number;
    }

    function isRoundedCoordinate(value, limit) {
      return value is number && math.abs(value) <= limit && value == math.round(value * 10) / 10.0;
    }

    function isOptionalMediaKey(value, uid) {
      return value == null || (isText(value, 200) && value.split(':')[0] == uid);
    }

    function isOptionalLure(lure) {
      return lure == null || (
        hasExactKeys(lure, ['name', 'lureTypeId', 'color'])
        && isText(lure.name, 120)
        && isOptionalText(lure.lureTypeId, 60)
        && isText(lure.color, 120)
      );
    }

    function isConditionSnapshot(conditions) {
      return hasExactKeys(conditions, [
          'airTempC', 'waterClarity', 'windKph', 'windDirectionDeg', 'pressureHpa',
          'pressureTrend', 'cloudPct', 'source'
        ])
        && isOptionalNumber(conditions.airTempC)
        && conditions.waterClarity in [null, 'clear', 'stained', 'muddy']
        && isOptionalNumber(conditions.windKph)
        && isOptionalNumber(conditions.windDirectionDeg)
        && isOptionalNumber(conditions.pressureHpa)
        && conditions.pressureTrend in [null, 'falling', 'steady', 'rising']
        && isOptionalNumber(conditions.cloudPct)
        && conditions.source in [null, 'primary', 'nws', 'cache'];
    }

    match /users/{uid} {
      function isProfile(profile) {
        return isText(profile.displayName, 30)
          && profile.displayName.size() >= 2
          && isText(profile.searchName, 90)
          && profile.units in ['metric', 'imperial']
          && profile.createdAt is int;
      }

      allow read: if isSignedIn();
      allow create: if isOwner(uid)
        && hasExactKeys(request.resource.data, ['displayName', 'searchName', 'units', 'createdAt'])
        && isProfile(request.resource.data);
      allow update: if isOwner(uid)
        && changesOnly(['displayName', 'searchName', 'units'])
        && isProfile(request.resource.data);

      // A synced document wraps the record's fields, which are null once the record is deleted.
      function isSyncedDocument(document) {
        return hasExactKeys(document, ['fields', 'updatedAt', 'writtenAt'])
          && document.updatedAt is int
          && document.writtenAt == request.time
          && (resource == null || canReplace(document, resource.data));
      }

      // The later updatedAt wins, and a deletion wins a tie. A repeated write is accepted.
      function canReplace(document, stored) {
        return document.updatedAt > stored.updatedAt || (
          document.updatedAt == stored.updatedAt && document.fields in [null, stored.fields]
        );
      }

      match /catches/{catchId} {
        function isOptionalArea(area) {
          return area == null || (
            hasExactKeys(area, ['lat', 'lon'])
            && isRoundedCoordinate(area.lat, 90)
            && isRoundedCoordinate(area.lon, 180)
          );
        }

        function isCatch(fields) {
          return hasExactKeys(fields, [
              'speciesId', 'customSpeciesName', 'aiConfidence', 'lengthCm', 'lengthSource',
              'weightKg', 'waterTempC', 'depthM', 'isReleased', 'tackleItemId', 'lure', 'caughtAt',
              'timeZone', 'utcOffsetMinutes', 'conditions', 'notes', 'photoKey', 'mediaKey',
              'shared', 'caption', 'sharedArea'
            ])
            && isOptionalText(fields.speciesId, 60)
            && isOptionalText(fields.customSpeciesName, 120)
            && isOptionalNumber(fields.aiConfidence)
            && isOptionalNumber(fields.lengthCm)
            && fields.lengthSource in [null, 'measured', 'estimated', 'predicted']
            && isOptionalNumber(fields.weightKg)
            && isOptionalNumber(fields.waterTempC)
            && isOptionalNumber(fields.depthM)
            && fields.isReleased in [null, true, false]
            && isOptionalText(fields.tackleItemId, 80)
            && isOptionalLure(fields.lure)
            && fields.caughtAt is int
            && isText(fields.timeZone, 60)
            && fields.utcOffsetMinutes is int
            && isConditionSnapshot(fields.conditions)
            && isText(fields.notes, 2000)
            && isOptionalText(fields.photoKey, 80)
            && isOptionalMediaKey(fields.mediaKey, uid)
            && fields.shared is bool
            && isText(fields.caption, 500)
            && isOptionalArea(fields.sharedArea);
        }

        allow read: if isOwner(uid);
        allow create, update: if isOwner(uid)
          && isSyncedDocument(request.resource.data)
          && (request.resource.data.fields == null || isCatch(request.resource.data.fields));
      }

      match /tackleItems/{tackleItemId} {
        function isTackleItem(fields) {
          return hasExactKeys(fields, [
              'lureProductId', 'name', 'lureTypeId', 'color', 'quantity', 'addedAt'
            ])
            && isOptionalText(fields.lureProductId, 200)
            && isText(fields.name, 120)
            && isText(fields.lureTypeId, 60)
            && isText(fields.color, 120)
            && fields.quantity is int
            && fields.quantity >= 0
            && fields.addedAt is int;
        }

        allow read: if isOwner(uid);
        allow create, update: if isOwner(uid)
          && isSyncedDocument(request.resource.data)
          && (request.resource.data.fields == null || isTackleItem(request.resource.data.fields));
      }

      // A function deletes these documents every hour. The limits equal HOURLY_WRITE_LIMITS.
      match /writeCounts/{kind} {
        function isIncrement(counter) {
          return hasExactKeys(counter, ['count', 'targetId', 'writtenAt'])
            && counter.count == (resource == null ? 1 : resource.data.count + 1)
            && counter.count <= {'posts': 60, 'comments': 60, 'follows': 200}[kind]
            && isText(counter.targetId, 300)
            && counter.writtenAt == request.time;
        }

        allow get: if isOwner(uid);
        allow create, update: if isOwner(uid) && isIncrement(request.resource.data);
      }

      match /notifications/{notificationId} {
        allow read: if isOwner(uid);
        allow update: if isOwner(uid) && changesOnly(['isRead']) && request.resource.data.isRead == true;
      }
    }

    // Ids of posts, follows, blocks and reports start with their owner's uid and an underscore.
    function ownsId(documentId) {
      return isOwner(documentId.split('_')[0]);
    }

    function isBlockedWith(uid) {
      return exists(/databases/$(database)/documents/blocks/$(uid + '_' + request.auth.uid))
        || exists(/databases/$(database)/documents/blocks/$(request.auth.uid + '_' + uid));
    }

    // A counter names one target, so one increment cannot cover a batch of several documents.
    function isCounted(kind, targetId) {
      let counter = getAfter(/databases/$(database)/documents/users/$(request.auth.uid)/writeCounts/$(kind)).data;
      return counter.targetId == targetId && counter.writtenAt == request.time;
    }

    function getContentId(postId, commentId) {
      return commentId == null ? postId : postId + '~' + commentId;
    }

    function wasHidden(postId, commentId) {
      return exists(/databases/$(database)/documents/hiddenContent/$(getContentId(postId, commentId)));
    }

    function getPost(postId) {
      return get(/databases/$(database)/documents/posts/$(postId)).data;
    }

    function isVisiblePost(post) {
      return isSignedIn() && post.hidden == false && !isBlockedWith(post.userId);
    }

    match /posts/{postId} {
      // A 4-character geohash interleaves two 10-bit indexes. A border belongs to the lower cell.
      function getCellIndex(coordinate, limit) {
        return coordinate == -limit ? 0 : int(math.ceil((coordinate + limit) * 512.0 / limit)) - 1;
      }

      // Inserts a zero between each two bits of a 5-bit value.
      function spreadBits(value) {
        return value % 2 + value / 2 % 2 * 4 + value / 4 % 2 * 16 + value / 8 % 2 * 64 + value / 16 * 256;
      }

      function encodeCharacterPair(lonBits, latBits) {
        let alphabet = '0123456789bcdefghjkmnpqrstuvwxyz';
        let bits = 2 * spreadBits(lonBits) + spreadBits(latBits);
        return alphabet[bits / 32] + alphabet[bits % 32];
      }

      function encodeGeohash(lat, lon) {
        let latIndex = getCellIndex(lat, 90);
        let lonIndex = getCellIndex(lon, 180);
        return encodeCharacterPair(lonIndex / 32, latIndex / 32)
          + encodeCharacterPair(lonIndex % 32, latIndex % 32);
      }

      function hasValidContent(post) {
        return hasExactKeys(post, [
            'catchId', 'userId', 'createdAt', 'likeCount', 'commentCount', 'hidden', 'roundedLat',
            'roundedLon', 'geohash', 'caption', 'mediaKey', 'speciesId', 'customSpeciesName',
            'lengthCm', 'lengthSource', 'weightKg', 'waterTempC', 'lure', 'conditions', 'caughtDay'
          ])
          && isRoundedCoordinate(post.roundedLat, 90)
          && isRoundedCoordinate(post.roundedLon, 180)
          && post.geohash == encodeGeohash(post.roundedLat, post.roundedLon)
          && isText(post.caption, 500)
          && isOptionalMediaKey(post.mediaKey, request.auth.uid)
          && isOptionalText(post.speciesId, 60)
          && isOptionalText(post.customSpeciesName, 120)
          && isOptionalNumber(post.lengthCm)
          && post.lengthSource in [null, 'measured', 'estimated']
          && isOptionalNumber(post.weightKg)
          && isOptionalNumber(post.waterTempC)
          && isOptionalLure(post.lure)
          && isConditionSnapshot(post.conditions)
          && post.caughtDay is int
          // A local date is at most one day ahead of UTC.
          && post.caughtDay <= request.time.toMillis() / 86400000 + 1;
      }

      function isNewPost(post) {
        return isOwner(post.userId)
          && isText(post.catchId, 80)
          && postId == post.userId + '_' + post.catchId
          && post.createdAt == request.time
          && post.likeCount == 0
          && post.commentCount == 0
          && post.hidden == false;
      }

      allow get: if ownsId(postId) || isVisiblePost(resource.data);
      // A query may make only 10 lookups, so the app removes blocked authors from lists.
      allow list: if isSignedIn() && resource.data.hidden == false;
      allow create: if isNewPost(request.resource.data)
        && hasValidContent(request.resource.data)
        && !wasHidden(postId, null)
        && isCounted('posts', postId);
      allow update: if ownsId(postId)
        && !request.resource.data.diff(resource.data).affectedKeys()
          .hasAny(['catchId', 'userId', 'createdAt', 'likeCount', 'commentCount', 'hidden'])
        && hasValidContent(request.resource.data);
      allow delete: if ownsId(postId);

      function isNewReaction(reaction) {
        return isOwner(reaction.userId)
          && reaction.postId == postId
          && reaction.createdAt == request.time
          && isVisiblePost(getPost(postId));
      }

      match /likes/{uid} {
        allow create, update: if isOwner(uid)
          && hasExactKeys(request.resource.data, ['postId', 'userId', 'createdAt'])
          && isNewReaction(request.resource.data);
        allow delete: if isOwner(uid);
      }

      match /comments/{commentId} {
        function isNewComment(comment) {
          return hasExactKeys(comment, ['postId', 'userId', 'text', 'createdAt', 'hidden'])
            && isText(comment.text, 300)
            && comment.text.trim().size() > 0
            && comment.hidden == false
            && isNewReaction(comment);
        }

        allow read: if resource.data.hidden == false && isVisiblePost(getPost(postId));
        allow create: if isText(commentId, 40)
          && isNewComment(request.resource.data)
          && !wasHidden(postId, commentId)
          && isCounted('comments', getContentId(postId, commentId));
        allow delete: if isOwner(resource.data.userId);
      }
    }

    match /{path=**}/likes/{uid} {
      allow read: if isOwner(resource.data.userId);
    }

    match /follows/{followId} {
      function isNewFollow(follow) {
        return hasExactKeys(follow, ['followerId', 'followeeId', 'createdAt'])
          && isOwner(follow.followerId)
          && follow.followeeId != follow.followerId
          && followId == follow.followerId + '_' + follow.followeeId
          && follow.createdAt == request.time
          && exists(/databases/$(database)/documents/users/$(follow.followeeId))
          && !isBlockedWith(follow.followeeId)
          && isCounted('follows', follow.followeeId);
      }

      allow read: if isSignedIn();
      allow create, update: if isNewFollow(request.resource.data);
      allow delete: if ownsId(followId);
    }

    match /blocks/{blockId} {
      function isNewBlock(block) {
        return hasExactKeys(block, ['blockerId', 'blockedId', 'createdAt'])
          && isOwner(block.blockerId)
          && block.blockedId.matches('[A-Za-z0-9-]{1,128}')
          && block.blockedId != block.blockerId
          && blockId == block.blockerId + '_' + block.blockedId
          && block.createdAt == request.time;
      }

      // The blocked user's app reads the block in order to hide the blocker.
      allow read: if isOwner(resource.data.blockerId) || isOwner(resource.data.blockedId);
      allow create, update: if isNewBlock(request.resource.data);
      allow delete: if ownsId(blockId);
    }

    match /reports/{reportId} {
      function getReportedContent(report) {
        return report.commentId == null
          ? getPost(report.postId)
          : get(/databases/$(database)/documents/posts/$(report.postId)/comments/$(report.commentId)).data;
      }

      // The id allows one report per user and target, so counting reports counts users.
      function isNewReport(report) {
        return hasExactKeys(report, ['reporterId', 'authorId', 'postId', 'commentId', 'reason', 'createdAt'])
          && isOwner(report.reporterId)
          && reportId == report.reporterId + '_' + getContentId(report.postId, report.commentId)
          && report.reason in ['spam', 'harassment', 'inappropriate', 'revealsSpot']
          && report.createdAt == request.time
          && report.authorId != report.reporterId
          && report.authorId == getReportedContent(report).userId;
      }

      allow read: if isOwner(resource.data.reporterId);
      allow create, update: if isNewReport(request.resource.data);
    }

    match /hiddenContent/{contentId} {
      allow get: if ownsId(contentId);
    }

    match /areas/{areaId} {
      allow read: if isSignedIn();
    }
  }
}
