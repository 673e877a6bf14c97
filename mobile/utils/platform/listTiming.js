// A phone's lists need no help: see the web twin.
