export const MAX_VEHICLE_LABEL_LENGTH = 60;
export const MAX_LOCATION_LENGTH = 120;
/** Above 17, so that an overlong VIN can be saved with its warning. */
export const MAX_VIN_INPUT_LENGTH = 40;
export const MAX_NOTE_LENGTH = 2000;
export const MAX_PHOTOS_PER_OWNER = 10;
export const MAX_QUEUED_PHOTOS = 50;
export const MAX_TEMPLATE_NAME_LENGTH = 60;
export const MAX_CHECK_TEXT_LENGTH = 200;
export const MAX_DISTANCE = 999_999;
export const MAX_TEMPLATE_CHECKS = 2000;
export const MAX_TEMPLATE_SECTIONS = 2000;
export const MAX_SECTION_TITLE_LENGTH = 60;
export const MAX_PASTE_LENGTH = 500_000;
