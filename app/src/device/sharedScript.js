// A phone's bundle is one file, so there is nothing to fetch. See the web twin.
