/** `auto` follows the language of the text. The rest are BCP 47 tags. */
export const AI_LANGUAGES = [
  ...["auto", "en-US", "en-GB", "ar", "bn", "ca", "cs", "da", "de", "el", "es", "fa", "fi", "fr"],
  ...["he", "hi", "hu", "id", "it", "ja", "ko", "nb", "nl", "pl", "pt-BR", "pt-PT", "ro", "ru"],
  ...["sv", "sw", "th", "tr", "uk", "vi", "zh-Hans", "zh-Hant"],
];

const names = new Intl.DisplayNames("en", { type: "language", languageDisplay: "standard" });

/** In English, as in "Portuguese (Brazil)". Null for `auto`. */
export function aiLanguageName(code: string): string | null {
  return code === "auto" ? null : (names.of(code) ?? code);
}

/** All but `auto`, in the order of their names. */
export const NAMED_AI_LANGUAGES = AI_LANGUAGES.flatMap((value) => {
  const label = aiLanguageName(value);
  return label ? { value, label } : [];
}).sort((a, b) => a.label.localeCompare(b.label));
