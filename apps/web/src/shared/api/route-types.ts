import type { RouteFiles } from './generated/route-files';

type Address = keyof RouteFiles;

/** A method and an address that the app serves: `PUT /api/teams/[teamId]`. */
export type RouteName = {
  [Path in Address]: `${keyof RouteFiles[Path] & string} ${Path}`;
}[Address];

type WireOf<Name> = Name extends `${infer Method} ${infer Path extends Address}`
  ? RouteFiles[Path] extends Record<Method, { wire: infer Wire }>
    ? NonNullable<Wire>
    : never
  : never;

type ParameterOf<Name> = Name extends `${string}[${infer Parameter}]${infer Rest}`
  ? Parameter | ParameterOf<Rest>
  : never;

type OptionalKey<Fields> = {
  [Key in keyof Fields]: undefined extends Fields[Key] ? Key : never;
}[keyof Fields];

/** Zod types an empty object as a record of nothing, and a field it will coerce as required. */
type Fields<Sent> = Sent extends unknown
  ? string extends keyof Sent
    ? unknown
    : Omit<Sent, OptionalKey<Sent> & keyof Sent> & Partial<Sent>
  : never;

/** The address's parameters, and whatever the route's operation parses. */
export type InputOf<Name extends RouteName> = Record<ParameterOf<Name>, string> &
  (WireOf<Name> extends { sent: infer Sent } ? Fields<Sent> : never);

export type ReplyOf<Name extends RouteName> =
  WireOf<Name> extends { reply: infer Reply } ? Reply : never;

/** Lets an input with nothing required be left out. */
// eslint-disable-next-line @typescript-eslint/no-invalid-void-type -- Only `void` makes a generic argument optional.
export type Omittable<Input> = object extends Input ? Input | void : Input;

export type Without<Input, Key extends PropertyKey> = Input extends object
  ? Omit<Input, Key>
  : never;
