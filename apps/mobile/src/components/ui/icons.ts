import accountEditOutline from '@iconify-icons/mdi/account-edit-outline';
import accountGroupOutline from '@iconify-icons/mdi/account-group-outline';
import accountHeartOutline from '@iconify-icons/mdi/account-heart-outline';
import accountOffOutline from '@iconify-icons/mdi/account-off-outline';
import accountOutline from '@iconify-icons/mdi/account-outline';
import alertCircleOutline from '@iconify-icons/mdi/alert-circle-outline';
import arrowDown from '@iconify-icons/mdi/arrow-down';
import arrowLeft from '@iconify-icons/mdi/arrow-left';
import babyFaceOutline from '@iconify-icons/mdi/baby-face-outline';
import bankOutline from '@iconify-icons/mdi/bank-outline';
import bellBadgeOutline from '@iconify-icons/mdi/bell-badge-outline';
import bookLockOutline from '@iconify-icons/mdi/book-lock-outline';
import bullhornOutline from '@iconify-icons/mdi/bullhorn-outline';
import calendarSyncOutline from '@iconify-icons/mdi/calendar-sync-outline';
import cashRefund from '@iconify-icons/mdi/cash-refund';
import cellphone from '@iconify-icons/mdi/cellphone';
import cellphoneCog from '@iconify-icons/mdi/cellphone-cog';
import chartBoxOutline from '@iconify-icons/mdi/chart-box-outline';
import check from '@iconify-icons/mdi/check';
import checkCircle from '@iconify-icons/mdi/check-circle';
import checkCircleOutline from '@iconify-icons/mdi/check-circle-outline';
import chevronDown from '@iconify-icons/mdi/chevron-down';
import chevronRight from '@iconify-icons/mdi/chevron-right';
import chevronUp from '@iconify-icons/mdi/chevron-up';
import clockOutline from '@iconify-icons/mdi/clock-outline';
import close from '@iconify-icons/mdi/close';
import closeCircle from '@iconify-icons/mdi/close-circle';
import cloudOffOutline from '@iconify-icons/mdi/cloud-off-outline';
import cogOutline from '@iconify-icons/mdi/cog-outline';
import commentCheckOutline from '@iconify-icons/mdi/comment-check-outline';
import commentTextMultipleOutline from '@iconify-icons/mdi/comment-text-multiple-outline';
import contentPaste from '@iconify-icons/mdi/content-paste';
import currencyJpy from '@iconify-icons/mdi/currency-jpy';
import databaseOutline from '@iconify-icons/mdi/database-outline';
import domain from '@iconify-icons/mdi/domain';
import dotsHorizontal from '@iconify-icons/mdi/dots-horizontal';
import earth from '@iconify-icons/mdi/earth';
import emailOutline from '@iconify-icons/mdi/email-outline';
import eyeOffOutline from '@iconify-icons/mdi/eye-off-outline';
import fileDocumentOutline from '@iconify-icons/mdi/file-document-outline';
import fileEditOutline from '@iconify-icons/mdi/file-edit-outline';
import fireTruck from '@iconify-icons/mdi/fire-truck';
import flagOutline from '@iconify-icons/mdi/flag-outline';
import formatListBulleted from '@iconify-icons/mdi/format-list-bulleted';
import handHeartOutline from '@iconify-icons/mdi/hand-heart-outline';
import headset from '@iconify-icons/mdi/headset';
import heartPulse from '@iconify-icons/mdi/heart-pulse';
import history from '@iconify-icons/mdi/history';
import homeSearchOutline from '@iconify-icons/mdi/home-search-outline';
import hospitalBuilding from '@iconify-icons/mdi/hospital-building';
import incognito from '@iconify-icons/mdi/incognito';
import informationOutline from '@iconify-icons/mdi/information-outline';
import lifebuoy from '@iconify-icons/mdi/lifebuoy';
import lightbulbOnOutline from '@iconify-icons/mdi/lightbulb-on-outline';
import linkVariantOff from '@iconify-icons/mdi/link-variant-off';
import lockOutline from '@iconify-icons/mdi/lock-outline';
import magnify from '@iconify-icons/mdi/magnify';
import mapMarkerOutline from '@iconify-icons/mdi/map-marker-outline';
import microphoneOff from '@iconify-icons/mdi/microphone-off';
import officeBuildingOutline from '@iconify-icons/mdi/office-building-outline';
import openInNew from '@iconify-icons/mdi/open-in-new';
import pencilOutline from '@iconify-icons/mdi/pencil-outline';
import phone from '@iconify-icons/mdi/phone';
import phoneCancelOutline from '@iconify-icons/mdi/phone-cancel-outline';
import phoneClassic from '@iconify-icons/mdi/phone-classic';
import phoneHangup from '@iconify-icons/mdi/phone-hangup';
import phoneInTalkOutline from '@iconify-icons/mdi/phone-in-talk-outline';
import phoneIncomingOutline from '@iconify-icons/mdi/phone-incoming-outline';
import phoneMissedOutline from '@iconify-icons/mdi/phone-missed-outline';
import phoneOutline from '@iconify-icons/mdi/phone-outline';
import phoneRingOutline from '@iconify-icons/mdi/phone-ring-outline';
import pill from '@iconify-icons/mdi/pill';
import plus from '@iconify-icons/mdi/plus';
import policeBadgeOutline from '@iconify-icons/mdi/police-badge-outline';
import receiptTextOutline from '@iconify-icons/mdi/receipt-text-outline';
import refresh from '@iconify-icons/mdi/refresh';
import robotOutline from '@iconify-icons/mdi/robot-outline';
import scaleBalance from '@iconify-icons/mdi/scale-balance';
import schoolOutline from '@iconify-icons/mdi/school-outline';
import searchWeb from '@iconify-icons/mdi/search-web';
import shareVariantOutline from '@iconify-icons/mdi/share-variant-outline';
import silverwareForkKnife from '@iconify-icons/mdi/silverware-fork-knife';
import stethoscope from '@iconify-icons/mdi/stethoscope';
import storeOutline from '@iconify-icons/mdi/store-outline';
import sync from '@iconify-icons/mdi/sync';
import tagOffOutline from '@iconify-icons/mdi/tag-off-outline';
import tagTextOutline from '@iconify-icons/mdi/tag-text-outline';
import textBoxSearchOutline from '@iconify-icons/mdi/text-box-search-outline';
import toothOutline from '@iconify-icons/mdi/tooth-outline';
import townHall from '@iconify-icons/mdi/town-hall';
import trashCanOutline from '@iconify-icons/mdi/trash-can-outline';
import walletOutline from '@iconify-icons/mdi/wallet-outline';
import web from '@iconify-icons/mdi/web';

/** The Material Design Icons in use. Their font would add 1.3 MB for 7,000 others. */
export const ICONS = {
  'account-edit-outline': accountEditOutline,
  'account-group-outline': accountGroupOutline,
  'account-heart-outline': accountHeartOutline,
  'account-off-outline': accountOffOutline,
  'account-outline': accountOutline,
  'alert-circle-outline': alertCircleOutline,
  'arrow-down': arrowDown,
  'arrow-left': arrowLeft,
  'baby-face-outline': babyFaceOutline,
  'bank-outline': bankOutline,
  'bell-badge-outline': bellBadgeOutline,
  'book-lock-outline': bookLockOutline,
  'bullhorn-outline': bullhornOutline,
  'calendar-sync-outline': calendarSyncOutline,
  'cash-refund': cashRefund,
  cellphone,
  'cellphone-cog': cellphoneCog,
  'chart-box-outline': chartBoxOutline,
  check,
  'check-circle': checkCircle,
  'check-circle-outline': checkCircleOutline,
  'chevron-down': chevronDown,
  'chevron-right': chevronRight,
  'chevron-up': chevronUp,
  'clock-outline': clockOutline,
  close,
  'close-circle': closeCircle,
  'cloud-off-outline': cloudOffOutline,
  'cog-outline': cogOutline,
  'comment-check-outline': commentCheckOutline,
  'comment-text-multiple-outline': commentTextMultipleOutline,
  'content-paste': contentPaste,
  'currency-jpy': currencyJpy,
  'database-outline': databaseOutline,
  domain,
  'dots-horizontal': dotsHorizontal,
  earth,
  'email-outline': emailOutline,
  'eye-off-outline': eyeOffOutline,
  'file-document-outline': fileDocumentOutline,
  'file-edit-outline': fileEditOutline,
  'fire-truck': fireTruck,
  'flag-outline': flagOutline,
  'format-list-bulleted': formatListBulleted,
  'hand-heart-outline': handHeartOutline,
  headset,
  'heart-pulse': heartPulse,
  history,
  'home-search-outline': homeSearchOutline,
  'hospital-building': hospitalBuilding,
  incognito,
  'information-outline': informationOutline,
  lifebuoy,
  'lightbulb-on-outline': lightbulbOnOutline,
  'link-variant-off': linkVariantOff,
  'lock-outline': lockOutline,
  magnify,
  'map-marker-outline': mapMarkerOutline,
  'microphone-off': microphoneOff,
  'office-building-outline': officeBuildingOutline,
  'open-in-new': openInNew,
  'pencil-outline': pencilOutline,
  phone,
  'phone-cancel-outline': phoneCancelOutline,
  'phone-classic': phoneClassic,
  'phone-hangup': phoneHangup,
  'phone-in-talk-outline': phoneInTalkOutline,
  'phone-incoming-outline': phoneIncomingOutline,
  'phone-missed-outline': phoneMissedOutline,
  'phone-outline': phoneOutline,
  'phone-ring-outline': phoneRingOutline,
  pill,
  plus,
  'police-badge-outline': policeBadgeOutline,
  'receipt-text-outline': receiptTextOutline,
  refresh,
  'robot-outline': robotOutline,
  'scale-balance': scaleBalance,
  'school-outline': schoolOutline,
  'search-web': searchWeb,
  'share-variant-outline': shareVariantOutline,
  'silverware-fork-knife': silverwareForkKnife,
  stethoscope,
  'store-outline': storeOutline,
  sync,
  'tag-off-outline': tagOffOutline,
  'tag-text-outline': tagTextOutline,
  'text-box-search-outline': textBoxSearchOutline,
  'tooth-outline': toothOutline,
  'town-hall': townHall,
  'trash-can-outline': trashCanOutline,
  'wallet-outline': walletOutline,
  web,
};
