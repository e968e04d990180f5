import { titleOf } from "@/domain/entries"

it.each([
  ["Jordan", "4 Bred", "Jordan 4 Bred"],
  ["Jordan", "Air Jordan 4", "Air Jordan 4"],
  ["Air Jordan", "Jordan 4", "Air Jordan 4"],
  ["NIKE", "Nike Dunk Low", "Nike Dunk Low"],
  ["Nike", "Air Jordan 1", "Nike Air Jordan 1"],
  ["On", "Cloudmonster", "On Cloudmonster"],
  ["New Balance", "New York 990", "New Balance New York 990"],
  ["", "Samba", "Samba"],
  ["adidas", "", "adidas"],
  ["", "", ""],
])("%j and %j are said %j", (brand, model, said) => {
  expect(titleOf({ brand, model })).toBe(said)
})
