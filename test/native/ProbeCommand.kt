package expo.modules.networkprobe

import java.net.URLDecoder
import java.security.cert.X509Certificate

private fun parseQuery(query: String): Map<String, String> =
    query.split("&").filter { it.isNotEmpty() }.associate { pair ->
        val (name, value) = pair.split("=").map { URLDecoder.decode(it, Charsets.UTF_8) }
        name to value
    }

private fun encodeJson(value: Any?): String =
    when (value) {
        is Map<*, *> -> value.entries.joinToString(",", "{", "}") { "${encodeJson(it.key)}:${encodeJson(it.value)}" }
        is List<*> -> value.joinToString(",", "[", "]") { encodeJson(it) }
        is String -> value.toList().joinToString("", "\"", "\"") { "\\u%04x".format(it.code) }
        else -> value.toString()
    }

private fun buildPinnedRequest(parameters: Map<String, String>): PinnedRequest =
    PinnedRequest(
        url = parameters.getValue("url"),
        method = parameters.getValue("method"),
        headers = parseQuery(parameters.getValue("headers")),
        body = parameters["body"],
        maxBodyBytes = parameters.getValue("maxBodyBytes").toInt(),
        bodyTimeoutMs = parameters["bodyTimeoutMs"]?.toInt(),
        bodyDeadlineMs = parameters.getValue("bodyDeadlineMs").toInt(),
        pinnedFingerprint = parameters.getValue("pinnedFingerprint"),
    )

private fun buildTlsTarget(parameters: Map<String, String>): TlsTarget =
    TlsTarget(
        host = parameters.getValue("host"),
        port = parameters.getValue("port").toInt(),
        serverName = parameters.getValue("serverName"),
        startTlsSteps =
            parameters.getValue("startTlsSteps").lines().filter { it.isNotEmpty() }.map(::parseQuery).map {
                StartTlsStep(it.getValue("command"), it.getValue("continuationPrefix"), it.getValue("successPrefix"))
            },
    )

/** Stands in for Android's trust store: a chain is trusted when it has an issuer. */
private fun validatePath(chain: Array<X509Certificate>): List<X509Certificate>? = chain.toList().takeIf { it.size > 1 }

private fun callProbe(
    functionName: String,
    parameters: Map<String, String>,
): Map<String, Any> {
    val host by parameters
    val port by parameters
    val payload by parameters
    val expectsResponse by parameters
    val deadline = Deadline(parameters.getValue("timeoutMs").toInt())
    return when (functionName) {
        "probeTcp" -> probeTcp(host, port.toInt(), deadline)
        "inspectTls" -> inspectTls(buildTlsTarget(parameters), deadline) { chain, _, _ -> validatePath(chain) }
        "sendDatagram" -> sendDatagram(host, port.toInt(), payload, expectsResponse.toBooleanStrict(), deadline)
        "sendPinnedRequest" -> sendPinnedRequest(buildPinnedRequest(parameters), deadline)
        else -> error("Unknown functionName $functionName")
    }
}

/** Takes a function name and its parameters as a query string. Prints `{ result }` or `{ error }` as JSON. */
fun main(arguments: Array<String>) {
    val (functionName, query) = arguments
    val output =
        try {
            mapOf("result" to callProbe(functionName, parseQuery(query)))
        } catch (error: Exception) {
            val code = getErrorCode(error, classifyPlatformException = { null })
            mapOf("error" to mapOf("code" to code, "message" to error.toString()))
        }
    println(encodeJson(output))
}
