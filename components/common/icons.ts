import AddIcon from '@fluentui/svg-icons/icons/add_24_regular.svg';
import AlertIcon from '@fluentui/svg-icons/icons/alert_24_regular.svg';
import ArchiveIcon from '@fluentui/svg-icons/icons/archive_24_regular.svg';
import ArrowAutofitWidthIcon from '@fluentui/svg-icons/icons/arrow_autofit_width_24_regular.svg';
import ArrowDownIcon from '@fluentui/svg-icons/icons/arrow_down_24_regular.svg';
import ArrowMoveIcon from '@fluentui/svg-icons/icons/arrow_move_24_regular.svg';
import ArrowRepeatIcon from '@fluentui/svg-icons/icons/arrow_repeat_all_24_regular.svg';
import ArrowReplyIcon from '@fluentui/svg-icons/icons/arrow_reply_24_regular.svg';
import ArrowRightIcon from '@fluentui/svg-icons/icons/arrow_right_24_regular.svg';
import ArrowSortIcon from '@fluentui/svg-icons/icons/arrow_sort_24_regular.svg';
import ArrowSwapIcon from '@fluentui/svg-icons/icons/arrow_swap_24_regular.svg';
import ArrowSyncIcon from '@fluentui/svg-icons/icons/arrow_sync_24_regular.svg';
import ArrowUndoIcon from '@fluentui/svg-icons/icons/arrow_undo_24_regular.svg';
import ArrowUpIcon from '@fluentui/svg-icons/icons/arrow_up_24_regular.svg';
import ArrowUpRightIcon from '@fluentui/svg-icons/icons/arrow_up_right_24_regular.svg';
import BuildingFilledIcon from '@fluentui/svg-icons/icons/building_24_filled.svg';
import BuildingIcon from '@fluentui/svg-icons/icons/building_24_regular.svg';
import CalendarIcon from '@fluentui/svg-icons/icons/calendar_ltr_24_regular.svg';
import CameraIcon from '@fluentui/svg-icons/icons/camera_24_regular.svg';
import CameraAddIcon from '@fluentui/svg-icons/icons/camera_add_24_regular.svg';
import CaretDownIcon from '@fluentui/svg-icons/icons/caret_down_24_filled.svg';
import ChatIcon from '@fluentui/svg-icons/icons/chat_24_regular.svg';
import CheckIcon from '@fluentui/svg-icons/icons/checkmark_12_filled.svg';
import CheckCircleIcon from '@fluentui/svg-icons/icons/checkmark_circle_24_regular.svg';
import ChevronDownIcon from '@fluentui/svg-icons/icons/chevron_down_24_regular.svg';
import BackIcon from '@fluentui/svg-icons/icons/chevron_left_24_regular.svg';
import ChevronRightIcon from '@fluentui/svg-icons/icons/chevron_right_24_regular.svg';
import ClipboardCheckIcon from '@fluentui/svg-icons/icons/clipboard_checkmark_24_regular.svg';
import ClockIcon from '@fluentui/svg-icons/icons/clock_24_regular.svg';
import CloudDownloadIcon from '@fluentui/svg-icons/icons/cloud_arrow_down_24_regular.svg';
import CloudUploadIcon from '@fluentui/svg-icons/icons/cloud_arrow_up_24_regular.svg';
import CloudCheckIcon from '@fluentui/svg-icons/icons/cloud_checkmark_24_regular.svg';
import CloudErrorIcon from '@fluentui/svg-icons/icons/cloud_error_24_regular.svg';
import CloudOffIcon from '@fluentui/svg-icons/icons/cloud_off_24_regular.svg';
import CloudSyncIcon from '@fluentui/svg-icons/icons/cloud_sync_24_regular.svg';
import CommentIcon from '@fluentui/svg-icons/icons/comment_24_regular.svg';
import CopyIcon from '@fluentui/svg-icons/icons/copy_24_regular.svg';
import DeleteIcon from '@fluentui/svg-icons/icons/delete_24_regular.svg';
import CloseIcon from '@fluentui/svg-icons/icons/dismiss_24_regular.svg';
import CloseCircleIcon from '@fluentui/svg-icons/icons/dismiss_circle_24_regular.svg';
import DocumentIcon from '@fluentui/svg-icons/icons/document_24_regular.svg';
import DocumentAddIcon from '@fluentui/svg-icons/icons/document_add_24_regular.svg';
import DocumentCheckIcon from '@fluentui/svg-icons/icons/document_checkmark_24_regular.svg';
import ReportFilledIcon from '@fluentui/svg-icons/icons/document_edit_24_filled.svg';
import ReportIcon from '@fluentui/svg-icons/icons/document_edit_24_regular.svg';
import DocumentPdfIcon from '@fluentui/svg-icons/icons/document_pdf_24_regular.svg';
import DocumentTableIcon from '@fluentui/svg-icons/icons/document_table_24_regular.svg';
import DoorIcon from '@fluentui/svg-icons/icons/door_24_regular.svg';
import EditIcon from '@fluentui/svg-icons/icons/edit_24_regular.svg';
import EraserIcon from '@fluentui/svg-icons/icons/eraser_24_regular.svg';
import ErrorIcon from '@fluentui/svg-icons/icons/error_circle_24_regular.svg';
import EyeIcon from '@fluentui/svg-icons/icons/eye_24_regular.svg';
import FilterFilledIcon from '@fluentui/svg-icons/icons/filter_24_filled.svg';
import FilterIcon from '@fluentui/svg-icons/icons/filter_24_regular.svg';
import FlagIcon from '@fluentui/svg-icons/icons/flag_24_regular.svg';
import FlashlightIcon from '@fluentui/svg-icons/icons/flashlight_24_regular.svg';
import FlashlightOffIcon from '@fluentui/svg-icons/icons/flashlight_off_24_regular.svg';
import FolderZipIcon from '@fluentui/svg-icons/icons/folder_zip_24_regular.svg';
import FullScreenIcon from '@fluentui/svg-icons/icons/full_screen_maximize_24_regular.svg';
import GaugeIcon from '@fluentui/svg-icons/icons/gauge_24_regular.svg';
import GridIcon from '@fluentui/svg-icons/icons/grid_24_regular.svg';
import HistoryIcon from '@fluentui/svg-icons/icons/history_24_regular.svg';
import ImageIcon from '@fluentui/svg-icons/icons/image_24_regular.svg';
import ImageOffIcon from '@fluentui/svg-icons/icons/image_off_24_regular.svg';
import InfoIcon from '@fluentui/svg-icons/icons/info_24_regular.svg';
import KeyIcon from '@fluentui/svg-icons/icons/key_24_regular.svg';
import LayerIcon from '@fluentui/svg-icons/icons/layer_24_regular.svg';
import LinkIcon from '@fluentui/svg-icons/icons/link_24_regular.svg';
import LinkDismissIcon from '@fluentui/svg-icons/icons/link_dismiss_24_regular.svg';
import TranslateIcon from '@fluentui/svg-icons/icons/local_language_24_regular.svg';
import LocationIcon from '@fluentui/svg-icons/icons/location_24_regular.svg';
import LockIcon from '@fluentui/svg-icons/icons/lock_closed_24_regular.svg';
import MailIcon from '@fluentui/svg-icons/icons/mail_24_regular.svg';
import MailCheckmarkIcon from '@fluentui/svg-icons/icons/mail_checkmark_24_regular.svg';
import MailClockIcon from '@fluentui/svg-icons/icons/mail_clock_24_regular.svg';
import MailErrorIcon from '@fluentui/svg-icons/icons/mail_error_24_regular.svg';
import MapFilledIcon from '@fluentui/svg-icons/icons/map_24_filled.svg';
import MapIcon from '@fluentui/svg-icons/icons/map_24_regular.svg';
import MoreIcon from '@fluentui/svg-icons/icons/more_vertical_24_regular.svg';
import MultiselectIcon from '@fluentui/svg-icons/icons/multiselect_ltr_24_regular.svg';
import NoteIcon from '@fluentui/svg-icons/icons/note_24_regular.svg';
import NumberSymbolIcon from '@fluentui/svg-icons/icons/number_symbol_24_regular.svg';
import PenIcon from '@fluentui/svg-icons/icons/pen_24_regular.svg';
import PentagonIcon from '@fluentui/svg-icons/icons/pentagon_32_regular.svg';
import PeopleFilledIcon from '@fluentui/svg-icons/icons/people_team_24_filled.svg';
import PeopleIcon from '@fluentui/svg-icons/icons/people_team_24_regular.svg';
import PersonIcon from '@fluentui/svg-icons/icons/person_24_regular.svg';
import PersonAddIcon from '@fluentui/svg-icons/icons/person_add_24_regular.svg';
import PersonDeleteIcon from '@fluentui/svg-icons/icons/person_delete_24_regular.svg';
import PhoneCheckIcon from '@fluentui/svg-icons/icons/phone_checkmark_24_regular.svg';
import PrintIcon from '@fluentui/svg-icons/icons/print_24_regular.svg';
import RulerIcon from '@fluentui/svg-icons/icons/ruler_24_regular.svg';
import SearchIcon from '@fluentui/svg-icons/icons/search_24_regular.svg';
import SendIcon from '@fluentui/svg-icons/icons/send_24_regular.svg';
import SettingsIcon from '@fluentui/svg-icons/icons/settings_24_regular.svg';
import ShareIcon from '@fluentui/svg-icons/icons/share_24_regular.svg';
import SignOutIcon from '@fluentui/svg-icons/icons/sign_out_24_regular.svg';
import SignatureIcon from '@fluentui/svg-icons/icons/signature_24_regular.svg';
import SubtractIcon from '@fluentui/svg-icons/icons/subtract_24_regular.svg';
import TapIcon from '@fluentui/svg-icons/icons/tap_single_24_regular.svg';
import ListIcon from '@fluentui/svg-icons/icons/text_bullet_list_ltr_24_regular.svg';
import TextIcon from '@fluentui/svg-icons/icons/text_t_24_regular.svg';
import ThumbLikeIcon from '@fluentui/svg-icons/icons/thumb_like_24_regular.svg';
import WarningIcon from '@fluentui/svg-icons/icons/warning_24_regular.svg';
import WrenchIcon from '@fluentui/svg-icons/icons/wrench_24_regular.svg';
import ZoomInIcon from '@fluentui/svg-icons/icons/zoom_in_24_regular.svg';
import ZoomOutIcon from '@fluentui/svg-icons/icons/zoom_out_24_regular.svg';

export const ICONS = {
  add: AddIcon,
  alert: AlertIcon,
  archive: ArchiveIcon,
  arrowAutofitWidth: ArrowAutofitWidthIcon,
  arrowDown: ArrowDownIcon,
  arrowMove: ArrowMoveIcon,
  arrowRepeat: ArrowRepeatIcon,
  arrowReply: ArrowReplyIcon,
  arrowRight: ArrowRightIcon,
  arrowSort: ArrowSortIcon,
  arrowSwap: ArrowSwapIcon,
  arrowSync: ArrowSyncIcon,
  arrowUndo: ArrowUndoIcon,
  arrowUp: ArrowUpIcon,
  arrowUpRight: ArrowUpRightIcon,
  back: BackIcon,
  building: BuildingIcon,
  buildingFilled: BuildingFilledIcon,
  calendar: CalendarIcon,
  camera: CameraIcon,
  cameraAdd: CameraAddIcon,
  caretDown: CaretDownIcon,
  chat: ChatIcon,
  check: CheckIcon,
  checkCircle: CheckCircleIcon,
  chevronDown: ChevronDownIcon,
  chevronRight: ChevronRightIcon,
  clipboardCheck: ClipboardCheckIcon,
  clock: ClockIcon,
  close: CloseIcon,
  closeCircle: CloseCircleIcon,
  cloudCheck: CloudCheckIcon,
  cloudDownload: CloudDownloadIcon,
  cloudError: CloudErrorIcon,
  cloudOff: CloudOffIcon,
  cloudSync: CloudSyncIcon,
  cloudUpload: CloudUploadIcon,
  comment: CommentIcon,
  copy: CopyIcon,
  delete: DeleteIcon,
  document: DocumentIcon,
  documentAdd: DocumentAddIcon,
  documentCheck: DocumentCheckIcon,
  documentPdf: DocumentPdfIcon,
  documentTable: DocumentTableIcon,
  door: DoorIcon,
  edit: EditIcon,
  eraser: EraserIcon,
  error: ErrorIcon,
  eye: EyeIcon,
  filter: FilterIcon,
  filterFilled: FilterFilledIcon,
  flag: FlagIcon,
  flashlight: FlashlightIcon,
  flashlightOff: FlashlightOffIcon,
  folderZip: FolderZipIcon,
  fullScreen: FullScreenIcon,
  gauge: GaugeIcon,
  grid: GridIcon,
  history: HistoryIcon,
  image: ImageIcon,
  imageOff: ImageOffIcon,
  info: InfoIcon,
  key: KeyIcon,
  layer: LayerIcon,
  link: LinkIcon,
  linkDismiss: LinkDismissIcon,
  list: ListIcon,
  location: LocationIcon,
  lock: LockIcon,
  mail: MailIcon,
  mailCheckmark: MailCheckmarkIcon,
  mailClock: MailClockIcon,
  mailError: MailErrorIcon,
  map: MapIcon,
  mapFilled: MapFilledIcon,
  more: MoreIcon,
  multiselect: MultiselectIcon,
  note: NoteIcon,
  numberSymbol: NumberSymbolIcon,
  pen: PenIcon,
  pentagon: PentagonIcon,
  people: PeopleIcon,
  peopleFilled: PeopleFilledIcon,
  person: PersonIcon,
  personAdd: PersonAddIcon,
  personDelete: PersonDeleteIcon,
  phoneCheck: PhoneCheckIcon,
  print: PrintIcon,
  report: ReportIcon,
  reportFilled: ReportFilledIcon,
  ruler: RulerIcon,
  search: SearchIcon,
  send: SendIcon,
  settings: SettingsIcon,
  share: ShareIcon,
  signature: SignatureIcon,
  signOut: SignOutIcon,
  subtract: SubtractIcon,
  tap: TapIcon,
  text: TextIcon,
  thumbLike: ThumbLikeIcon,
  translate: TranslateIcon,
  warning: WarningIcon,
  wrench: WrenchIcon,
  zoomIn: ZoomInIcon,
  zoomOut: ZoomOutIcon,
};
