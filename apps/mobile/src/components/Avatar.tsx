import { Image } from 'expo-image';
import { createContext, use, useMemo } from 'react';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { authorization } from '@/base/http';
import { serverAddress } from '@/base/server-address';
import { colourFor } from '@/constants/colours';
import { useColours } from '@/services/colours';
import { Text } from './Text';

/** Initials, or the start of a name of one word. */
function lettersOf(name: string, most: number): string {
  const words = name.split(/[\s:–(),.-]+/).filter(Boolean);
  // Small words between capitalised ones, such as "of", say nothing.
  const named = words.filter((word, index) => index === 0 || word !== word.toLowerCase() || /^\d/.test(word));
  const initials = named.map((word) => (/^\d+$/.test(word) ? Number(word) : Array.from(word)[0]));
  const letters = Array.from((named.length > 1 ? initials : words).join(''));
  // Numbered names, and the games of a series, differ at their end.
  if (/\d$/.test(name)) return letters.slice(-3).join('');
  return (named.length > most ? [...letters.slice(0, most - 1), letters.pop()] : letters.slice(0, most)).join(
    '',
  );
}

interface LetteredProps {
  name: string;
  letters: number;
  size: number;
  corner: number;
  /** A path on our server. */
  photoUrl?: string | null;
}

function Lettered({ name, letters, size, corner, photoUrl }: LetteredProps): ReactElement {
  const source = useMemo(
    () => photoUrl && { uri: serverAddress.get() + photoUrl, headers: authorization() },
    [photoUrl],
  );
  const text = lettersOf(name, letters);
  const { palette, tones } = useColours();
  const isOnBanner = palette.card === palette.banner;

  return (
    <View
      aria-hidden
      style={[
        styles.frame,
        { width: size, height: size, borderRadius: corner, backgroundColor: colourFor(name) },
        isOnBanner && { borderWidth: 1.5, borderColor: tones.onDark },
      ]}
    >
      <Text
        variant="heading"
        tone="onDark"
        allowFontScaling={false}
        style={{ fontSize: size * (text.length > 2 ? 0.31 : 0.38), lineHeight: size * 0.6 }}
      >
        {text}
      </Text>
      {source ? (
        <Image
          source={source}
          recyclingKey={photoUrl}
          accessibilityLabel=" "
          style={StyleSheet.absoluteFill}
        />
      ) : null}
    </View>
  );
}

export function Avatar({
  name,
  avatarUrl,
  size = 36,
}: {
  name: string;
  avatarUrl?: string | null;
  size?: number;
}): ReactElement {
  return <Lettered name={name} letters={2} size={size} corner={size / 2} photoUrl={avatarUrl} />;
}

/** The current group's photos of boxes, by game. */
export const CoversContext = createContext<ReadonlyMap<string, string | null>>(new Map());

/** The cover of a game or a group. */
export function Tile({
  name,
  gameId = '',
  size = 48,
}: {
  name: string;
  gameId?: string;
  size?: number;
}): ReactElement {
  return (
    <Lettered
      name={name}
      letters={3}
      size={size}
      corner={size * 0.28}
      photoUrl={use(CoversContext).get(gameId)}
    />
  );
}

const styles = StyleSheet.create({
  frame: { alignItems: 'center', justifyContent: 'center', overflow: 'hidden' },
});
