import { X509Certificate } from "node:crypto"
import { AsnConvert } from "@peculiar/asn1-schema"
import { Certificate } from "@peculiar/asn1-x509"
import { decodeProtectedHeader, jwtVerify } from "jose"
import { z } from "zod"

// Apple's root also stands behind developers' own certificates. These marks
// tell the App Store's signing chain from those.
const INTERMEDIATE_MARK = "1.2.840.113635.100.6.2.1"
const SIGNER_MARK = "1.2.840.113635.100.6.11.1"

const certificate = z
  .string()
  .transform((text) => new X509Certificate(Buffer.from(text, "base64")))
// The root that a token brings proves nothing, so it is not read.
const chain = z.tuple([certificate, certificate, z.string()])
const signedPayload = z.looseObject({ signedDate: z.number() })

/** The payload of a JWS. Throws unless the App Store signed it. */
export async function readAppleSigned(
  jws: string,
  root: X509Certificate
): Promise<unknown> {
  const [signer, intermediate] = chain.parse(decodeProtectedHeader(jws).x5c)
  const isTrusted =
    isIssuedBy(intermediate, root) &&
    isIssuedBy(signer, intermediate) &&
    hasExtension(intermediate, INTERMEDIATE_MARK) &&
    hasExtension(signer, SIGNER_MARK)
  if (!isTrusted)
    throw new Error(
      "The signature's chain is not the App Store's under APPLE_ROOT_CERTIFICATE."
    )
  const { payload } = await jwtVerify(jws, signer.publicKey, {
    algorithms: ["ES256"],
  })
  // A phone keeps a transaction for longer than its certificate lasts.
  const { signedDate } = signedPayload.parse(payload)
  if (
    ![signer, intermediate, root].every((each) => isValidAt(each, signedDate))
  ) {
    throw new Error(
      "A certificate was not valid on the App Store signature's date."
    )
  }
  return payload
}

/** Node does not list a certificate's extensions. */
function hasExtension({ raw }: X509Certificate, oid: string): boolean {
  const { extensions } = AsnConvert.parse(raw, Certificate).tbsCertificate
  return extensions?.some(({ extnID }) => extnID === oid) ?? false
}

function isIssuedBy(
  subject: X509Certificate,
  issuer: X509Certificate
): boolean {
  return (
    issuer.ca && subject.checkIssued(issuer) && subject.verify(issuer.publicKey)
  )
}

function isValidAt(
  { validFrom, validTo }: X509Certificate,
  instant: number
): boolean {
  return Date.parse(validFrom) <= instant && instant <= Date.parse(validTo)
}
