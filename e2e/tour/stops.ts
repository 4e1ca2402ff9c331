export interface Stop {
  /** `{name}` stands for one of the world's ids. */
  at: string;
  /** A text, or a control's name, that is there once the screen has its data. */
  shows: string | RegExp;
  /** Buttons to press first, by name. */
  taps?: (string | RegExp)[];
  /** A page of the server's own, outside the app. */
  served?: boolean;
}
/** Stops by name, in the order of the visit. */
export type Leg = Record<string, Stop>;

const stop = (at: string, shows: Stop['shows'], ...taps: (string | RegExp)[]): Stop => ({
  at,
  shows,
  taps,
});
const TRIP = 'Over the Col d’Ordino';
const FRIEND = 'col_collector';
const STRANGER = 'gravel_first';
const CLUB = 'Sunday Switchbacks';

export const GUEST: Leg = {
  'sign-in': stop('/sign-in', 'Record your rides'),
  register: stop('/register', 'Your rides stay private'),
  'register-errors': stop('/register', 'Display name needs', 'Create account'),
  forgot: stop('/forgot', 'We mail you a link'),
  reset: stop('/reset?token=lapsed', 'Choose a new password'),
  confirm: stop('/confirm?token=lapsed', 'This link has expired'),
  server: stop('/server', 'Your club’s server'),
  'provider-refusal': stop('/signed-in?error=server_error&state=lapsed', 'Not signed in'),
  'guest-invite': stop('/invite/{inviteCode}', STRANGER),
  'guest-join': stop('/join/{groupCode}', 'Motorradfreundeskreisgemeinschaft'),
  'linked-trip': stop('/s/{token}', TRIP),
  'not-found': stop('/+not-found', 'Wrong turn'),
  'share-page': { at: '/s/{token}', shows: TRIP, served: true },
  'share-page-closed': { at: '/s/{nothing}', shows: 'Trip not available', served: true },
};

export const SETUP: Leg = {
  setup: stop('/setup', 'Profile setup'),
  'setup-more': stop('/setup', 'Your bike', 'Add your bike and how you ride'),
};

/** A free rider with nothing yet. */
export const NEWCOMER: Leg = {
  'new-roadbook': stop('/roadbook', 'No trips yet'),
  'new-feed': stop('/feed', 'The high passes'),
  'new-for-you': stop('/riders', 'For you'),
  'new-friends': stop('/riders?list=friends', 'No friends yet'),
  'new-requests': stop('/riders?list=requests', 'No requests'),
  'new-groups': stop('/riders?list=groups', 'No groups yet'),
  'new-getaways': stop('/riders?list=getaways', 'Nothing planned yet'),
  'new-profile': stop('/profile', 'Edit profile'),
  'new-garage': stop('/garage', 'No bikes yet'),
  'new-folders': stop('/folders', 'No folders yet'),
  'new-chats': stop('/chats', 'No messages yet'),
  'new-notifications': stop('/notifications', 'No notifications yet'),
  'new-blocked': stop('/blocked', 'Nobody is blocked'),
  'new-save-ride': stop('/save-ride', 'No ride is waiting'),
  'new-trip-replay': stop('/replay?id={theirTrip}', 'Replay is part of the paid tier'),
  paywall: stop('/paywall', 'Buy the monthly plan'),
};

export const ROADBOOK: Leg = {
  roadbook: stop('/roadbook', TRIP),
  trip: stop('/trip/{trip}', 'Fresh gravel'),
  'trip-actions': stop('/trip/{trip}', 'Export GPX', 'Trip actions'),
  'trip-delete': stop('/trip/{trip}', /^Delete .*\?$/, 'Trip actions', 'Delete trip'),
  'edit-trip': stop('/edit-trip?id={trip}', 'Title'),
  mend: stop('/mend?id={trip}', 'Trim'),
  share: stop('/share?id={trip}', 'Copy link'),
  'trip-preview': stop('/trip-preview?id={trip}', TRIP),
  photo: stop('/photo?tripId={trip}', '1 of 3'),
  replay: stop('/replay?id={trip}', 'Play', 'Pause'),
  'planned-trip': stop('/trip/{plan}', 'Ride this'),
  'missing-trip': stop('/trip/{nothing}', /not available/),
  trips: stop('/trips?folderId={folder}', TRIP),
  folders: stop('/folders', 'Pyrenees from coast'),
  folder: stop('/folder?id={folder}', 'Rename folder'),
  import: stop('/import', 'Bring your old rides'),
};

export const PROFILE: Leg = {
  profile: stop('/profile', '2020'),
  'edit-profile': stop('/edit-profile', 'Display name'),
  garage: stop('/garage', 'breakfast machine'),
  bike: stop('/bike/{bike}', 'Add a comment'),
  'bike-form': stop('/bike?id={bike}', 'Model'),
  settings: stop('/settings', 'The lock-up'),
  'privacy-zone': stop('/privacy-zone?id={zone}', 'Privacy zone'),
  blocked: stop('/blocked', 'Unblock'),
  'delete-account': stop('/delete-account', 'This cannot be undone'),
  'paid-tier': stop('/paywall', 'Paid tier'),
  'offline-maps': stop('/offline-maps', 'No regions yet'),
  'choose-area': stop('/offline-maps/new', /^About [\d.]+ [MG]B/),
  'name-region': stop('/name-region?minLat=42.5&minLon=1.5&maxLat=42.6&maxLon=1.7', 'New region'),
};

export const RIDERS: Leg = {
  feed: stop('/feed', TRIP),
  post: stop('/post/{post}', 'The ploughs'),
  'their-trip': stop('/trip/{theirTrip}', 'Add a comment'),
  comments: stop('/comments?targetType=trip&targetId={trip}', 'Fresh gravel'),
  'their-bike': stop('/bike/{theirBike}', 'breakfast machine'),
  'for-you': stop('/riders', STRANGER),
  friends: stop('/riders?list=friends', FRIEND),
  requests: stop('/riders?list=requests', 'Shall we ride'),
  friend: stop('/rider/{friend}', TRIP),
  'friend-menu': stop('/rider/{friend}', 'Block', 'More'),
  stranger: stop('/rider/{stranger}', 'Add friend'),
  'friend-request': stop('/friend-request?id={stranger}', STRANGER),
  'own-invite': stop('/invite', /^http/),
  invite: stop('/invite/{inviteCode}', STRANGER),
  scan: stop('/scan', 'Scan a code'),
  notifications: stop('/notifications', FRIEND),
  live: stop('/live?rider={friend}', FRIEND),
};

export const CLUB_LIFE: Leg = {
  groups: stop('/riders?list=groups', 'invites you to join'),
  group: stop('/group/{club}', 'Three passes'),
  'own-group': stop('/group/{ownClub}', 'Motorradfreundeskreisvorsitzender'),
  'group-menu': stop('/group/{ownClub}', 'Delete group', 'More'),
  'group-form': stop('/group-form', 'Only I can invite'),
  'group-members': stop('/group-members?id={club}', 'Owner · Friend'),
  'group-invite': stop('/group-invite?id={ownClub}', 'Invite friends'),
  'group-links': stop('/group-links?id={ownClub}', 'Make a link'),
  'group-owner': stop('/group-owner?id={ownClub}', FRIEND),
  join: stop('/join/{groupCode}', 'You have an invitation'),
  getaways: stop('/riders?list=getaways', 'Three passes'),
  getaway: stop('/getaway/{getaway}', 'Are you coming?'),
  'own-getaway': stop('/getaway/{ownGetaway}', 'Three passes'),
  'getaway-menu': stop('/getaway/{ownGetaway}', 'Cancel getaway', 'More actions'),
  'open-getaway': stop('/getaway/{openGetaway}', 'Ask to join'),
  'getaway-form': stop('/getaway?id={ownGetaway}', 'Open to riders nearby'),
  'getaway-invite': stop('/getaway-invite?id={ownGetaway}', 'Invite friends'),
  'getaway-riders': stop('/getaway-riders?id={ownGetaway}', FRIEND),
  'past-getaways': stop('/past-getaways', 'A getaway moves here'),
  chats: stop('/chats', CLUB),
  chat: stop('/chat/{club}', 'Fresh gravel'),
  'new-chat': stop('/chat/new', FRIEND),
  'send-card': stop('/send-card?getawayId={getaway}', 'To groups'),
};

export const PLANNING: Leg = {
  discover: stop('/', /^\d+°/),
  section: stop('/section/{section}', 'Partly cloudy'),
  planner: stop('/plan', 'Route planner'),
  'planner-route': stop('/plan?tripId={plan}', 'Start ride'),
  'battery-explainer': stop('/discover', 'GPS can drain your battery', 'Record a ride'),
};

/** While a ride records. The last stop ends it. */
export const RIDING: Leg = {
  ride: stop('/ride', 'Pause'),
  camera: stop('/camera?tripId={nothing}', 'Take photo'),
  'ride-strip': stop('/ride', 'Back to your ride', 'Hide the ride'),
  'ride-paused': stop('/ride', 'Resume', 'Pause'),
  'save-ride': stop('/ride', 'Title', 'Stop'),
};

export const RIDERS_LEGS = { ROADBOOK, PROFILE, RIDERS, CLUB_LIFE, PLANNING };
export const ALL_LEGS = [GUEST, SETUP, NEWCOMER, ...Object.values(RIDERS_LEGS), RIDING];
