# Not yet run on a phone or an emulator. docs/phone-checks.md has the command.
appId: app.sneakercollection
name: Keep a pair and a wish with no account
---
- launchApp:
    clearState: true
- assertVisible: No pairs yet

- tapOn:
    id: add-pair
- tapOn:
    id: field-brand
- inputText: Nike
- tapOn:
    id: field-model
- inputText: Cortez
- tapOn:
    id: save
- assertVisible:
    id: pair-detail

# The pair outlives the app.
- stopApp
- launchApp
- assertVisible: .*1 / 8.*

- tapOn:
    id: tab-wishlist
- tapOn:
    id: add-wish
- tapOn:
    id: field-brand
- inputText: Vans
- tapOn:
    id: field-model
- inputText: Era
- tapOn:
    id: save
- assertVisible:
    id: wish-card

- tapOn:
    id: tab-collection
- tapOn:
    id: pair-tile
- tapOn:
    id: pair-menu
- tapOn:
    id: delete
- tapOn:
    id: confirm
- assertVisible: No pairs yet
