import { browse, shelves } from "./browse"
import { backup } from "./transfer/backup"
import { card } from "./card"
import { cloud } from "./transfer/cloud"
import { collection, pair } from "./collection"
import { common } from "./common"
import { details, tags } from "./details"
import { editor, media, viewer } from "./editor"
import { frame } from "./frame"
import { files } from "./files"
import { glance } from "./glance"
import { input } from "./input"
import { network } from "./transfer/network"
import { pairPage } from "./pair-page"
import { parting } from "./parting"
import { places } from "./places"
import { plan } from "./plan"
import { report } from "./transfer/report"
import { restore } from "./transfer/restore"
import { settings } from "./settings"
import { spreadsheet } from "./transfer/spreadsheet"
import { storage } from "./storage"
import { incoming, sorting, waiting } from "./transfer/waiting"
import { wishlist } from "./wishlist"

import { wears } from "./wears"

export const en = {
  backup,
  browse,
  card,
  cloud,
  collection,
  common,
  details,
  editor,
  frame,
  files,
  glance,
  input,
  media,
  pair,
  pairPage,
  network,
  parting,
  places,
  plan,
  report,
  restore,
  settings,
  shelves,
  spreadsheet,
  storage,
  tags,
  viewer,
  wears,
  waiting,
  sorting,
  incoming,
  wishlist,
}
