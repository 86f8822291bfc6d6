import type {AmountProblem} from '@kelpling/rules';
import type {FailureCode} from '@/types/failure';
import enActions from './locales/en/actions.json';
import enAuth from './locales/en/auth.json';
import enBonus from './locales/en/bonus.json';
import enCatalogue from './locales/en/catalogue.json';
import enCommon from './locales/en/common.json';
import enDeletion from './locales/en/deletion.json';
import enErrors from './locales/en/errors.json';
import enGroups from './locales/en/groups.json';
import enHelp from './locales/en/help.json';
import enHome from './locales/en/home.json';
import enLeaderboard from './locales/en/leaderboard.json';
import enLogging from './locales/en/logging.json';
import enPhotos from './locales/en/photos.json';
import enPrivacy from './locales/en/privacy.json';
import enProfile from './locales/en/profile.json';
import enResult from './locales/en/result.json';
import enReview from './locales/en/review.json';
import enSafety from './locales/en/safety.json';
import enStudents from './locales/en/students.json';
import frActions from './locales/fr/actions.json';
import frAuth from './locales/fr/auth.json';
import frBonus from './locales/fr/bonus.json';
import frCatalogue from './locales/fr/catalogue.json';
import frCommon from './locales/fr/common.json';
import frDeletion from './locales/fr/deletion.json';
import frErrors from './locales/fr/errors.json';
import frGroups from './locales/fr/groups.json';
import frHelp from './locales/fr/help.json';
import frHome from './locales/fr/home.json';
import frLeaderboard from './locales/fr/leaderboard.json';
import frLogging from './locales/fr/logging.json';
import frPhotos from './locales/fr/photos.json';
import frPrivacy from './locales/fr/privacy.json';
import frProfile from './locales/fr/profile.json';
import frResult from './locales/fr/result.json';
import frReview from './locales/fr/review.json';
import frSafety from './locales/fr/safety.json';
import frStudents from './locales/fr/students.json';
import esActions from './locales/es/actions.json';
import esAuth from './locales/es/auth.json';
import esBonus from './locales/es/bonus.json';
import esCatalogue from './locales/es/catalogue.json';
import esCommon from './locales/es/common.json';
import esDeletion from './locales/es/deletion.json';
import esErrors from './locales/es/errors.json';
import esGroups from './locales/es/groups.json';
import esHelp from './locales/es/help.json';
import esHome from './locales/es/home.json';
import esLeaderboard from './locales/es/leaderboard.json';
import esLogging from './locales/es/logging.json';
import esPhotos from './locales/es/photos.json';
import esPrivacy from './locales/es/privacy.json';
import esProfile from './locales/es/profile.json';
import esResult from './locales/es/result.json';
import esReview from './locales/es/review.json';
import esSafety from './locales/es/safety.json';
import esStudents from './locales/es/students.json';

export const resources = {
  en: {
    translation: {
      actions: enActions,
      auth: enAuth,
      bonus: enBonus,
      catalogue: enCatalogue,
      common: enCommon,
      deletion: enDeletion,
      errors: enErrors satisfies Record<FailureCode | AmountProblem, string>,
      groups: enGroups,
      help: enHelp,
      home: enHome,
      leaderboard: enLeaderboard,
      logging: enLogging,
      photos: enPhotos,
      privacy: enPrivacy,
      profile: enProfile,
      result: enResult,
      review: enReview,
      safety: enSafety,
      students: enStudents,
    },
  },
  fr: {
    translation: {
      actions: frActions,
      auth: frAuth,
      bonus: frBonus,
      catalogue: frCatalogue,
      common: frCommon,
      deletion: frDeletion,
      errors: frErrors,
      groups: frGroups,
      help: frHelp,
      home: frHome,
      leaderboard: frLeaderboard,
      logging: frLogging,
      photos: frPhotos,
      privacy: frPrivacy,
      profile: frProfile,
      result: frResult,
      review: frReview,
      safety: frSafety,
      students: frStudents,
    },
  },
  es: {
    translation: {
      actions: esActions,
      auth: esAuth,
      bonus: esBonus,
      catalogue: esCatalogue,
      common: esCommon,
      deletion: esDeletion,
      errors: esErrors,
      groups: esGroups,
      help: esHelp,
      home: esHome,
      leaderboard: esLeaderboard,
      logging: esLogging,
      photos: esPhotos,
      privacy: esPrivacy,
      profile: esProfile,
      result: esResult,
      review: esReview,
      safety: esSafety,
      students: esStudents,
    },
  },
};
