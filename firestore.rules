rules_version = '2';

// Every path that is not matched here is denied, and no rule allows a delete.
service cloud.firestore {
  match /databases/{database}/documents {
    function isSignedIn() {
      return request.auth != null;
    }

    function getCallerDocument(collection, id) {
      return get(/databases/$(database)/documents/users/$(request.auth.uid)/$(collection)/$(id)).data;
    }

    function isPremium() {
      let entitlement = getCallerDocument('entitlement', 'current');
      let expiresAt = entitlement.get('expiresAt', null);
      return entitlement.premium == true && (expiresAt == null || request.time < expiresAt);
    }

    function isFreeTrack(trackId) {
      return get(/databases/$(database)/documents/tracks/$(trackId)).data.premium == false;
    }

    function isFreeUnit(unitId) {
      let unit = get(/databases/$(database)/documents/units/$(unitId)).data;
      return exists(/databases/$(database)/documents/tracks/$(unit.trackId))
        && (unit.order == 1 || isFreeTrack(unit.trackId));
    }

    function hasExactKeys(data, keys) {
      return data is map && data.keys().toSet() == keys.toSet();
    }

    function isCount(value, maximum) {
      return value is int && value >= 0 && value <= maximum;
    }

    function isText(value, maximumLength) {
      return value is string && value.size() <= maximumLength;
    }

    function isList(value, maximumSize) {
      return value is list && value.size() <= maximumSize;
    }

    // Rules have no loops. Joining fails on a nested map, and bounds the total length of the ids.
    function isIdList(value, maximumSize) {
      return isList(value, maximumSize) && value.join('').size() <= maximumSize * 100;
    }

    function isDate(value) {
      return value is string && value.matches('[0-9]{4}-(0[1-9]|1[0-2])-(0[1-9]|[12][0-9]|3[01])');
    }

    // Content

    match /tracks/{id} {
      allow read: if isSignedIn();
    }
    match /units/{id} {
      allow read: if isSignedIn();
    }
    match /interviewItems/{id} {
      allow read: if isSignedIn();
    }
    match /articlePreviews/{id} {
      allow read: if isSignedIn();
    }
    match /published/versions {
      allow get: if isSignedIn();
    }
    match /lessons/{id} {
      allow read: if isSignedIn() && (isFreeUnit(resource.data.unitId) || isPremium());
    }
    match /questions/{id} {
      allow read: if isSignedIn() && (resource.data.premium == false || isPremium());
    }
    match /flashcards/{id} {
      allow read: if isSignedIn() && (isFreeTrack(resource.data.trackId) || isPremium());
    }

    // League

    match /leagueGroups/{groupId}/entries/{slot} {
      allow read: if isSignedIn() && getCallerDocument('league', 'membership').groupId == groupId;
    }

    // A learner's own records

    match /users/{uid} {
      function isOwner() {
        return isSignedIn() && request.auth.uid == uid;
      }

      // An ID token stays valid for up to an hour after its account is deleted.
      function isLiveOwner() {
        return isOwner()
          && get(/databases/$(database)/documents/users/$(uid)).data.deletionRequestedAt == null;
      }

      // The write carries the next revision, and the same batch moves state/head to it.
      function isRevisedWrite(keys) {
        let data = request.resource.data;
        let headPath = /databases/$(database)/documents/users/$(uid)/state/head;
        return isLiveOwner()
          && hasExactKeys(data, keys.concat(['userId', 'rev']))
          && data.userId == uid
          && data.rev is int
          && data.rev == (exists(headPath) ? get(headPath).data.rev : 0) + 1
          && data.rev == getAfter(headPath).data.rev;
      }

      function isNotDecreased(field) {
        return resource == null || request.resource.data[field] >= resource.data[field];
      }

      // An absent setting passes, because a settings result lists only those that changed.
      function isValidSettings(settings) {
        let reminderTime = settings.get('reminderTime', null);
        return settings.get('locale', 'en') in ['en', 'es']
          && settings.get('dailyGoalXp', 10) in [10, 20, 50]
          && (reminderTime == null || reminderTime.matches('([01][0-9]|2[0-3]):[0-5][0-9]'))
          && settings.get('timezone', 'UTC').matches('[A-Za-z0-9_+:/-]{1,64}');
      }

      function isValidUnlocks(unlocks) {
        return hasExactKeys(unlocks, ['openedUnitIds', 'completedUnitIds', 'openedLessonIds'])
          && isIdList(unlocks.openedUnitIds, 1000)
          && isIdList(unlocks.completedUnitIds, 1000)
          && isIdList(unlocks.openedLessonIds, 5000);
      }

      function isValidTotals(totals) {
        return totals.size() == 5
          && isCount(totals.quizCount, 100000000)
          && isCount(totals.perfectQuizCount, 100000000)
          && isCount(totals.cardReviewCount, 100000000)
          && isCount(totals.missionCount, 100000000)
          && isCount(totals.fixedMistakeCount, 100000000);
      }

      function isValidHead(head) {
        return isCount(head.totalXp, 100000000)
          && isValidUnlocks(head.unlocks)
          && hasExactKeys(head.placement, ['passed', 'attemptCount', 'lastAttemptDate'])
          && head.placement.passed is bool
          && isCount(head.placement.attemptCount, 100000)
          && (head.placement.lastAttemptDate == null || isDate(head.placement.lastAttemptDate))
          && isIdList(head.mistakes, 2000)
          && isList(head.recentQuestions, 5000)
          && isValidTotals(head.totals);
      }

      function keepsUnlocks(before, after) {
        return after.unlocks.openedUnitIds.hasAll(before.unlocks.openedUnitIds)
          && after.unlocks.completedUnitIds.hasAll(before.unlocks.completedUnitIds)
          && after.unlocks.openedLessonIds.hasAll(before.unlocks.openedLessonIds)
          && (after.placement.passed || !before.placement.passed);
      }

      function isValidStreak(streak) {
        return isCount(streak.current, 100000)
          && isCount(streak.longest, 100000)
          && isCount(streak.freezes, 2)
          && isDate(streak.lastActiveDate)
          && isText(streak.activeDays, 100000) && streak.activeDays.matches('[01]+');
      }

      function isValidProgress(progress) {
        return isText(progress.lessonId, 100)
          && progress.status in ['locked', 'available', 'completed']
          && progress.bestAccuracy is number && progress.bestAccuracy >= 0 && progress.bestAccuracy <= 1
          && (progress.status == 'completed' ? progress.completedAt is timestamp : progress.completedAt == null);
      }

      function isValidCounters(counters) {
        return counters.size() == 6
          && isCount(counters.earnXp, 100000)
          && isCount(counters.reviewCards, 100000)
          && isCount(counters.finishLessons, 100000)
          && isCount(counters.perfectLesson, 100000)
          && isCount(counters.finishQuiz, 100000)
          && isCount(counters.answerCorrectly, 100000);
      }

      function isValidMission(mission, counters) {
        return mission.size() == 4
          && mission.id in counters
          && isCount(mission.target, 1000)
          && isCount(mission.progress, 1000)
          && mission.done is bool;
      }

      function isValidDay(day) {
        return isDate(day.date)
          && isCount(day.xp, 100000)
          && day.quizDone is bool
          && isList(day.missions, 3)
          && isValidMission(day.missions[0], day.counters)
          && isValidMission(day.missions[1], day.counters)
          && isValidMission(day.missions[2], day.counters)
          && isValidCounters(day.counters)
          && isList(day.quizNumbers, 1000)
          && isCount(day.newCardCount, 10000);
      }

      function isValidCardReview(review) {
        return isText(review.cardId, 100)
          && review.ease is number && review.ease >= 1.3 && review.ease <= 2.5
          && isCount(review.intervalDays, 36500) && review.intervalDays >= 1
          && isCount(review.reps, 1000000)
          && review.dueAt is timestamp
          && review.reviewedAt is timestamp;
      }

      function getResultKeys(kind) {
        return ['formatVersion', 'id', 'kind', 'date', 'startedAt', 'finishedAt'].concat({
          'lesson': ['lessonId', 'lessonXp', 'verdicts', 'unlocks'],
          'quiz': ['quizDate', 'quizNumber', 'verdicts'],
          'cards': ['ratings'],
          'placement': ['verdicts'],
          'mistakes': ['verdicts'],
          'timedSet': ['verdicts'],
          'settings': ['changes']
        }[kind]);
      }

      function isValidLessonResult(result) {
        return isText(result.lessonId, 100)
          && isCount(result.lessonXp, 100)
          && isList(result.verdicts, 20)
          && isValidUnlocks(result.unlocks);
      }

      function isValidQuizResult(result) {
        return isDate(result.quizDate)
          && isCount(result.quizNumber, 1000)
          && result.id == 'quiz-' + result.quizDate + '-' + string(result.quizNumber)
          && isList(result.verdicts, 10)
          && (result.quizNumber == 1 || (result.quizNumber > 1 && isPremium()));
      }

      function isValidSettingsResult(result) {
        return result.changes.keys().hasOnly(getSettingKeys()) && isValidSettings(result.changes);
      }

      function isValidResult(result) {
        return result.formatVersion == 1
          && isText(result.id, 100)
          && isDate(result.date)
          && result.startedAt is int
          && result.finishedAt is int
          && (result.kind != 'lesson' || isValidLessonResult(result))
          && (result.kind != 'quiz' || isValidQuizResult(result))
          && (result.kind != 'cards' || isList(result.ratings, 50))
          && (result.kind != 'placement' || isList(result.verdicts, 5))
          && (result.kind != 'mistakes' || isList(result.verdicts, 20))
          && (result.kind != 'timedSet' || isList(result.verdicts, 10))
          && (result.kind != 'settings' || isValidSettingsResult(result));
      }

      function isValidReport(report) {
        return hasExactKeys(report, ['userId', 'kind', 'ref', 'reason', 'text', 'createdAt'])
          && report.userId == uid
          && report.kind in ['question', 'name', 'tutorReply']
          && isText(report.ref, 400)
          && report.reason in
            ['wrongAnswer', 'unclear', 'translation', 'offensive', 'impersonation', 'incorrect', 'other']
          && isText(report.text, 500)
          && report.createdAt is timestamp;
      }

      function getSettingKeys() {
        return ['locale', 'dailyGoalXp', 'reminderTime', 'timezone'];
      }

      allow get: if isOwner();
      allow update: if isLiveOwner()
        && request.resource.data.diff(resource.data).affectedKeys().hasOnly(getSettingKeys())
        && request.resource.data.keys().hasAll(getSettingKeys())
        && isValidSettings(request.resource.data);

      match /state/head {
        allow get: if isOwner();
        allow create, update:
          if isRevisedWrite(['totalXp', 'unlocks', 'placement', 'mistakes', 'recentQuestions', 'totals'])
          && isValidHead(request.resource.data)
          && isNotDecreased('totalXp')
          && (resource == null || keepsUnlocks(resource.data, request.resource.data));
      }

      match /state/streak {
        allow get: if isOwner();
        allow create, update:
          if isRevisedWrite(['current', 'longest', 'freezes', 'lastActiveDate', 'activeDays'])
          && isValidStreak(request.resource.data)
          && isNotDecreased('longest');
      }

      match /progress/{lessonId} {
        allow read: if isOwner();
        allow create, update: if isRevisedWrite(['lessonId', 'status', 'bestAccuracy', 'completedAt'])
          && request.resource.data.lessonId == lessonId
          && isValidProgress(request.resource.data)
          && isNotDecreased('bestAccuracy')
          && (resource == null || resource.data.status != 'completed'
            || request.resource.data.status == 'completed');
      }

      match /dailyActivity/{date} {
        allow read: if isOwner();
        allow create, update:
          if isRevisedWrite(['date', 'xp', 'quizDone', 'missions', 'counters', 'quizNumbers', 'newCardCount'])
          && request.resource.data.date == date
          && isValidDay(request.resource.data)
          && isNotDecreased('xp');
      }

      match /cardReviews/{cardId} {
        allow read: if isOwner();
        allow create, update:
          if isRevisedWrite(['cardId', 'ease', 'intervalDays', 'reps', 'dueAt', 'reviewedAt'])
          && request.resource.data.cardId == cardId
          && isValidCardReview(request.resource.data);
      }

      match /results/{resultId} {
        allow read: if isOwner();
        allow create: if isRevisedWrite(getResultKeys(request.resource.data.kind))
          && request.resource.data.id == resultId
          && isValidResult(request.resource.data);
      }

      match /reports/{reportId} {
        allow read: if isOwner();
        allow create: if isLiveOwner() && isValidReport(request.resource.data);
      }

      // Written by the server only

      match /entitlement/current {
        allow get: if isOwner();
      }
      match /allowances/{id} {
        allow read: if isOwner();
      }
      match /tutorMessages/{id} {
        allow read: if isOwner();
      }
      match /league/{id} {
        allow read: if isOwner();
      }
    }
  }
}
