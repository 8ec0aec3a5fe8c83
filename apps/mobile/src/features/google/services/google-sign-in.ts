import AsyncStorage from '@react-native-async-storage/async-storage';
import { googleApi } from '@tracker/rules';
import { CryptoDigestAlgorithm, digestStringAsync } from 'expo-crypto';
import { newId } from '@/base/new-id';
import { call } from '@/services/call';
import { completeSignIn } from '@/services/sign-in';
import { RETURN_TO, visitGoogle } from './visit-google';

// Stored, because a browser loads the app afresh on return, and Android may have ended it meanwhile.
const VERIFIER_KEY = 'google-verifier';

export async function startGoogleSignIn(): Promise<void> {
  const verifier = newId() + newId();
  const challenge = await digestStringAsync(CryptoDigestAlgorithm.SHA256, verifier);
  const { url } = await call(googleApi.startGoogleSignIn, { body: { returnTo: RETURN_TO, challenge } });
  await AsyncStorage.setItem(VERIFIER_KEY, verifier);
  await visitGoogle(url);
}

export async function finishGoogleSignIn(code: string): Promise<void> {
  const verifier = (await AsyncStorage.getItem(VERIFIER_KEY)) ?? '';
  const signedIn = await call(googleApi.signInWithGoogle, { body: { code, verifier } });
  await AsyncStorage.removeItem(VERIFIER_KEY);
  await completeSignIn(signedIn);
}
