// One file, so that all of these share one server.
import './draftCases';
import './editCases';
import './intakeCases';
import './noteCases';
