import type { en } from './en';

type Resources = typeof en;

type WithAnyText<Strings> = {
  [Key in keyof Strings]: Strings[Key] extends string
    ? string
    : WithAnyText<Strings[Key]>;
};

/** A namespace in another language: exactly the keys of the English one. */
export type Translation<Namespace extends keyof Resources> = WithAnyText<
  Resources[Namespace]
>;

declare module 'i18next' {
  interface CustomTypeOptions {
    defaultNS: 'common';
    resources: Resources;
  }
}
