// The connection to Firebase, and the way that the app calls its server.

import { Refusal } from '@voltpool/domain';
import { initializeApp } from 'firebase/app';
import { initializeAuth } from 'firebase/auth';
import { initializeFirestore } from 'firebase/firestore';
import { getFunctions, httpsCallable } from 'firebase/functions';

export function firebaseSettingsFrom(environment) {
  const missing = Object.keys(environment).filter((name) => !environment[name]);
  if (missing.length > 0) {
    throw new Refusal(`This build lacks ${missing.join(', ')}. Fill in app/.env and build again.`);
  }
  return {
    apiKey: environment.EXPO_PUBLIC_FIREBASE_API_KEY,
    projectId: environment.EXPO_PUBLIC_FIREBASE_PROJECT_ID,
    appId: environment.EXPO_PUBLIC_FIREBASE_APP_ID,
  };
}

export function connectFirebase(settings, persistence, firestoreSettings = {}) {
  const app = initializeApp(settings);
  return {
    app,
    auth: initializeAuth(app, { persistence }),
    db: initializeFirestore(app, firestoreSettings),
    functions: getFunctions(app),
  };
}

// The server's "no" is thrown as a Refusal. Any other error means that it may not have heard.
export function callable(name, options) {
  return async ({ functions }, input = {}) => {
    try {
      return (await httpsCallable(functions, `voltpool-${name}`, options)(input)).data;
    } catch (error) {
      const refusal = error.details?.refusal;
      throw refusal ? new Refusal(refusal.message, refusal) : error;
    }
  };
}
