export const room = {
  "seats_one": "Seat {{seats}}",
  "seats_other": "Seats {{seats}}",
  "meal": {
    "sent": "{{course}} sent",
    "ready": "{{course}} ready",
    "served": "{{course}} served",
    "ago": "{{meal}} {{duration}} ago",
    "next": "Next: {{course}}",
    "due": "{{course}} due",
    "fired": "Sent to the kitchen for {{name}}: {{dishes}}"
  },
  "lateBy": "Late by {{duration}}",
  "paidAhead": "Paid, food to come",
  "cleared": "Mark as cleared",
  "split": {
    "hint": "Pick items, then the bill that they go to. Nothing is cooked again.",
    "bySeat": "By seat",
    "byItem": "By item",
    "newBill": "New bill",
    "elsewhere": "Another table",
    "openBill": "An open bill",
    "withItsOwn": "Added to what it has",
    "here": "Move here",
    "make_one": "Make {{count}} bill",
    "make_other": "Make {{count}} bills",
    "made_one": "Split into {{count}} bill",
    "made_other": "Split into {{count}} bills",
    "moveTo_one": "Move {{count}} item to {{label}}",
    "moveTo_other": "Move {{count}} items to {{label}}",
    "nextBill": "Next: {{label}}",
    "closed": "This bill is no longer open"
  },
  "tabs": {
    "title": "Tabs",
    "status": "Tab",
    "add": "New tab",
    "name": "Name",
    "open": "Open tab"
  },
  "settings": {
    "title": "Room settings",
    "usesTabs": "Named tabs",
    "usesTabsHint": "For guests at the bar, who have no table.",
    "marksClearing": "Flag tables for clearing",
    "marksClearingHint": "From the last payment until someone clears the table or sits down."
  },
  "block": {
    "add": "Add a block",
    "example": "Bar, Door",
    "columns": "Width",
    "rows": "Depth",
    "cells": "Both are in cells. A medium table is 4 by 4."
  }
};
