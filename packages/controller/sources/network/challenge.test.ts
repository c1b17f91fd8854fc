import { expect, test } from "vitest";
import { answerChallenge } from "./challenge";

// The worked example of RFC 7616, section 3.9.1.
const address = new URL("http://Mufasa:Circle of Life@127.0.0.1/dir/index.html");
const CNONCE = "f2/wE4q74E6zIJEtWaHKaf5wv/H5QzzpXusqGemxURZJ";
const digest = (algorithm) =>
  `Digest realm="http-auth@example.org", qop="auth, auth-int", algorithm=${algorithm}, ` +
  'nonce="7ypf/xlj9XXwfDPEoM4URrv/xwf94BcCAzFZH4GiTo0v", opaque="a,b", charset=UTF-8';
const answer = (...challenges) => answerChallenge(challenges.join(", "), address, CNONCE);

test("the best challenge on offer gets the answer that the standard works out", () => {
  const best = answer('Basic realm="x"', digest("MD5"), digest("SHA-256"));
  expect(best).toContain('"753927fa0e85d155564e2e272a28d1802ca10daf4496794697cf8db5856cb6c1"');
  expect(best).toContain('opaque="a,b", algorithm=SHA-256, qop=auth, nc=00000001');
  expect(answer(digest("MD5"))).toContain('response="8ca523f5e9506fed4657c9700eebdbec"');
  expect(answer('Basic realm="Digest"')).toBe(`Basic ${btoa("Mufasa:Circle of Life")}`);
});

test("an unknown Digest is an error, and never a reason to show the password", () => {
  expect(() => answer(digest("SHA-1"))).toThrow("not supported");
});
