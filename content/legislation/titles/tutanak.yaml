# The articles without a summary: a short title, or `repealed`. They let links open in a build without the texts.
"11": repealed
