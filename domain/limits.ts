export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

export const KB = 1024;
export const MB = 1024 * KB;
export const GB = 1024 * MB;

export const CODE_DIGITS = 6;
export const CODE_LIFETIME = 10 * MINUTE;
export const CODE_TRIES = 5;
export const CODE_RESEND_AFTER = 30 * SECOND;

export const MAX_NAME_LENGTH = 60;
export const MAX_TITLE_LENGTH = 80;
export const MAX_PLACE_LENGTH = 120;
export const MAX_CAPTION_LENGTH = 500;

export const MAX_ACCOUNTS_PER_CALL = 10;
export const MAX_MEMBERSHIPS_PER_USER = 200;
export const MAX_MEMBERS_PER_CIRCLE = 300;
export const MAX_AVATARS_PER_CALL = 100;
export const MAX_ALBUMS_PER_CIRCLE = 500;
export const MAX_EVENTS_PER_CIRCLE = 100;
export const MAX_STAGES_PER_EVENT = 30;
export const MAX_OPEN_INVITATIONS = 50;
export const INVITATION_LIFETIME = 30 * DAY;

/** How long an event's invite link outlives the event. */
export const INVITE_AFTERLIFE = 30 * DAY;

export const MAX_PHOTO_BYTES = 30 * MB;
/** Above the 200 megapixels of the largest phone sensors. */
export const MAX_PHOTO_PIXELS = 250_000_000;
export const MAX_PHOTOS_PER_GUEST = 200;
export const PREVIEW_EDGE = 960;
export const MAX_PREVIEW_BYTES = 1 * MB;
/** About five seconds of venue wifi: the most that a dropped connection wastes. */
export const PART_BYTES = 512 * KB;
export const UPLOAD_RETRIES = 3;

export const SIGNED_URL_LIFETIME = 15 * MINUTE;
export const MAX_PHOTOS_PER_CALL = 100;
export const PHOTOS_PER_PAGE = 48;
/** A write that shows later than this after its `changedAt` is stamped again, so a feed reads back this far. */
export const LANDS_WITHIN = 1 * SECOND;
/** Missed changes worth fetching. Past this, reading an album afresh is cheaper. */
export const MAX_MISSED_CHANGES = 500;

/** As a string's `length` counts, once trimmed. Also for a caption and for Live Translate. */
export const MAX_MESSAGE_LENGTH = 4000;
export const EXCERPT_LENGTH = 140;
export const MAX_TRANSLATIONS_PER_CALL = 50;
export const MAX_CONTACTS_PER_CALL = 500;
export const MAX_CONTACTS_PER_DAY = 5000;
/** Of those that are started by a phone number. */
export const MAX_NEW_CHATS_PER_DAY = 50;

/** In the currency's minor unit. */
export const MAX_PLEDGE_CENTS = 1_000_000;
export const MAX_GOAL_CENTS = 1000 * MAX_PLEDGE_CENTS;
export const MAX_PLEDGES_PER_PERSON = 20;
export const MAX_PLEDGE_MESSAGE_LENGTH = 500;
export const MAX_PAYMENT_NOTE_LENGTH = 1000;

export const MAX_OPEN_IMPORTS = 20;
export const MAX_ITEMS_PER_OFFER = 100;
export const MAX_ALBUMS_PER_ITEM = 40;
export const MAX_SOURCE_ALBUMS_LISTED = 5000;
export const MAX_MAPPINGS_PER_CALL = 100;
/** Of a `sourceRef`, and of the id that a source gives an album. */
export const MAX_SOURCE_ID_LENGTH = 300;
export const MAX_ITEM_NAME_LENGTH = 255;
export const MAX_IMPORT_CURSOR_LENGTH = 4000;

/** The photos in one zip of an album's originals. */
export const ZIP_BYTES = 1 * GB;
export const EXPORT_LIFETIME = 3 * DAY;
