import { originOf } from "../address"

test.each([
  ["food.example.com", "https://food.example.com"],
  [" HTTPS://Food.Example.com/share?x=1 ", "https://food.example.com"],
  ["192.168.1.20:8080", "http://192.168.1.20:8080"],
  ["localhost:8080", "http://localhost:8080"],
  ["http://172.31.0.2", "http://172.31.0.2"],
  ["http://nas.local:8080/", "http://nas.local:8080"],
  ["http://[::1]:8080", "http://[::1]:8080"],
])("%s is %s", (typed, origin) => {
  expect(originOf(typed)).toBe(origin)
})

test.each([
  "http://food.example.com",
  "http://172.32.0.1",
  "http://10.0.0.1.example.com",
  "http://localhost.example.com",
])("%s needs HTTPS", (typed) => {
  expect(() => originOf(typed)).toThrow(/needs an https/)
})

test.each(["", "my server", "ftp://nas.local", "me@example.com"])(
  "%j is no address",
  (typed) => {
    expect(() => originOf(typed)).toThrow(/Enter the server's address/)
  }
)
