/* eslint-disable @typescript-eslint/no-require-imports */
// All that needs an account: one download for a browser. Each is required when it is first shown.

export const ActivityScreen = (): typeof import('@/components/capsule/ActivityScreen') =>
  require('@/components/capsule/ActivityScreen');
export const AddMemoryScreen = (): typeof import('@/components/adding/AddMemoryScreen') =>
  require('@/components/adding/AddMemoryScreen');
export const CapsuleScreen = (): typeof import('@/components/capsule/CapsuleScreen') =>
  require('@/components/capsule/CapsuleScreen');
export const CapsuleSettingsScreen =
  (): typeof import('@/components/capsule/CapsuleSettingsScreen') =>
    require('@/components/capsule/CapsuleSettingsScreen');
export const DeleteAccountScreen =
  (): typeof import('@/components/account/deletion/DeleteAccountScreen') =>
    require('@/components/account/deletion/DeleteAccountScreen');
export const EditMemoryScreen = (): typeof import('@/components/editing/EditMemoryScreen') =>
  require('@/components/editing/EditMemoryScreen');
export const GuestScreen = (): typeof import('@/components/join/guest/GuestScreen') =>
  require('@/components/join/guest/GuestScreen');
export const HomeScreen = (): typeof import('@/components/home/HomeScreen') =>
  require('@/components/home/HomeScreen');
export const KeepPlaceScreen = (): typeof import('@/components/account/keys/KeepPlaceScreen') =>
  require('@/components/account/keys/KeepPlaceScreen');
export const NewCapsuleScreen = (): typeof import('@/components/capsule/NewCapsuleScreen') =>
  require('@/components/capsule/NewCapsuleScreen');
export const OutboxScreen = (): typeof import('@/components/queue/OutboxScreen') =>
  require('@/components/queue/OutboxScreen');
export const PeopleScreen = (): typeof import('@/components/people/PeopleScreen') =>
  require('@/components/people/PeopleScreen');
export const PhraseScreen = (): typeof import('@/components/account/keys/PhraseScreen') =>
  require('@/components/account/keys/PhraseScreen');
export const RestoreScreen = (): typeof import('@/components/account/keys/RestoreScreen') =>
  require('@/components/account/keys/RestoreScreen');
export const ReviewScreen = (): typeof import('@/components/review/ReviewScreen') =>
  require('@/components/review/ReviewScreen');
export const SettingsScreen = (): typeof import('@/components/account/settings/SettingsScreen') =>
  require('@/components/account/settings/SettingsScreen');
export const SignedInStack = (): typeof import('./SignedInStack') => require('./SignedInStack');
export const ViewerScreen = (): typeof import('@/components/viewer/ViewerScreen') =>
  require('@/components/viewer/ViewerScreen');
